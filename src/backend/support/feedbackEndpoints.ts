import { recordAudit } from '@/backend/audit';
import { createCrudEndpoints } from '@/backend/http/crudEndpoints';
import { defineEndpoint } from '@/backend/http/endpoint';
import { ApiError, requireRecord } from '@/backend/http/errors';
import {
  createSenderEndpoints,
  notifySender,
  notifySupport,
} from '@/backend/support/supportRequests';
import { feedbackApi as api } from '@/contracts/support/feedback';
import { insertRows } from '@/database/insertRows';
import { feedbackQueries as queries } from '@/database/queries/support/supportRequests';

const moduleName = 'feedback';

export const feedbackEndpoints = {
  ...createSenderEndpoints({ table: 'feedbackReports', api, queries }),
  ...createCrudEndpoints({
    moduleName,
    api,
    queries,
    isPlatformWide: true,
    permissions: { add: 'signedIn' },
    getRecordName: ({ contactName }) => contactName,
    exportFields: [
      'createdAt',
      'contactName',
      'mobile',
      'communityNames',
      'content',
      'status',
      'replies',
    ],
    exportValues: {
      replies: ({ replies }) =>
        replies.map(({ authorName, content }) => `${authorName}: ${content}`).join('\n'),
    },
    async create(context) {
      const { db, actor, input } = context;
      await notifySupport(context, moduleName, input.content);
      return queries.insert(db, { ...input, accountId: actor.accountId });
    },
  }),
};

export const feedbackReplyEndpoints = {
  add: defineEndpoint(api.reply, {
    permission: 'signedIn',
    async handle(context) {
      const { db, actor, input } = context;
      const { id, accountId, contactName } = requireRecord(
        await queries.findForUpdate(db, 'all', input.feedbackId),
      );
      const isFromSupport = actor.permissions.has('feedback.write');
      if (isFromSupport) {
        await notifySender(context, accountId, input.content);
      } else {
        if (accountId !== actor.accountId) throw new ApiError(404, 'errors.notFound');
        await notifySupport(context, moduleName, input.content);
      }
      await insertRows(db, 'feedbackReplies', [
        { ...input, authorName: actor.name, isFromSupport },
      ]);
      await queries.update(db, id, {
        status: isFromSupport ? 'answered' : 'open',
        hasUnreadReply: isFromSupport,
      });
      await recordAudit(context, {
        moduleName,
        action: 'reply',
        communityId: null,
        recordId: id,
        recordName: contactName,
        after: { replies: [input.content] },
      });
      return requireRecord(await queries.find(db, 'all', id));
    },
  }),
};
