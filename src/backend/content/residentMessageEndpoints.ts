import { recordAudit, type AuditAction } from '@/backend/audit';
import { deliverMessageJob } from '@/backend/content/deliverMessageJob';
import { resolveTarget } from '@/backend/content/publication';
import { defineEndpoint, type StaffContext } from '@/backend/http/endpoint';
import { ApiError, requireRecord, requireTransition } from '@/backend/http/errors';
import { createListEndpoints } from '@/backend/http/listEndpoints';
import { enqueueJob } from '@/backend/jobs/queue';
import {
  messageDeliveryApi,
  residentMessageApi,
  type ResidentMessage,
} from '@/contracts/content/residentMessage';
import {
  countAudience,
  countDeliveries,
  messageDeliveryQueries,
  residentMessageQueries,
} from '@/database/queries/content/residentMessages';
import { residentMessageTransitions } from '@/logic/content/transitions';

const moduleName = 'residentMessage';

/** Audits the change to the message, and returns the message as it is now. */
async function auditMessage(
  context: StaffContext,
  action: AuditAction,
  id: number,
  before?: ResidentMessage,
): Promise<ResidentMessage> {
  const after = requireRecord(await residentMessageQueries.find(context.db, context.scope, id));
  const { communityId, title: recordName } = after;
  await recordAudit(context, {
    moduleName,
    action,
    communityId,
    recordId: id,
    recordName,
    before,
    after,
  });
  return after;
}

export const residentMessageEndpoints = {
  ...createListEndpoints({
    moduleName,
    api: residentMessageApi,
    queries: residentMessageQueries,
    exportFields: [
      'communityId',
      'title',
      'content',
      'targetName',
      'status',
      'recipientCount',
      'deliveredCount',
      'authorName',
      'createdAt',
    ],
  }),

  audience: defineEndpoint(residentMessageApi.audience, {
    permission: 'residentMessage.write',
    handle: async ({ db, input }) => ({ recipientCount: await countAudience(db, input) }),
  }),

  add: defineEndpoint(residentMessageApi.add, {
    permission: 'residentMessage.write',
    async handle(context) {
      const { db, actor, locale } = context;
      const fields = await resolveTarget(context, context.input);
      const recipientCount = await countAudience(db, fields);
      if (recipientCount === 0) throw new ApiError(422, 'residentMessage.errors.noRecipients');
      const id = await residentMessageQueries.insert(db, {
        ...fields,
        recipientCount,
        locale,
        authorName: actor.name,
      });
      await enqueueJob(db, deliverMessageJob, { messageId: id });
      return auditMessage(context, 'create', id);
    },
  }),

  progress: defineEndpoint(residentMessageApi.progress, {
    permission: 'residentMessage.read',
    handle: async ({ db, scope, input }) => ({
      ...requireRecord(await residentMessageQueries.find(db, scope, input.id)),
      ...(await countDeliveries(db, input.id)),
    }),
  }),

  recall: defineEndpoint(residentMessageApi.recall, {
    permission: 'residentMessage.write',
    async handle(context) {
      const { db, scope, input } = context;
      const message = requireRecord(
        await residentMessageQueries.findForUpdate(db, scope, input.id),
      );
      const status = requireTransition(residentMessageTransitions, message.status, 'recall');
      await residentMessageQueries.update(db, message.id, { status });
      return auditMessage(context, 'recall', message.id, message);
    },
  }),
};

export const messageDeliveryEndpoints = createListEndpoints({
  moduleName,
  api: messageDeliveryApi,
  queries: messageDeliveryQueries,
  exportFields: [
    'residentName',
    'apartmentLabel',
    'inboxStatus',
    'readAt',
    'copyRecipient',
    'copyStatus',
  ],
});
