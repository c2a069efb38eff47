import { decryptText, encryptText } from '@/backend/encryption';
import { createCrudEndpoints } from '@/backend/http/crudEndpoints';
import { defineEndpoint } from '@/backend/http/endpoint';
import { ApiError, requireRecord } from '@/backend/http/errors';
import {
  createSenderEndpoints,
  notifySender,
  notifySupport,
} from '@/backend/support/supportRequests';
import {
  supportTicketApi as api,
  type SupportTicketChanges,
} from '@/contracts/support/supportTicket';
import { supportTicketQueries as queries } from '@/database/queries/support/supportRequests';

const moduleName = 'supportTicket';

export const supportTicketEndpoints = {
  ...createSenderEndpoints({ table: 'supportTickets', api, queries }),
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
      'handlerName',
      'resolution',
      'closedAt',
    ],
    async create(context) {
      const { db, actor } = context;
      const { remoteToolCode, ...fields } = context.input;
      const contactName = fields.contactName ?? actor.name;
      await notifySupport(context, moduleName, fields.content ?? contactName);
      return queries.insert(db, {
        ...fields,
        accountId: actor.accountId,
        contactName,
        encryptedRemoteToolCode: encryptText(remoteToolCode),
      });
    },
    async update(
      context,
      ticket,
      { status = ticket.status, resolution = ticket.resolution, ...changes }: SupportTicketChanges,
    ) {
      const { db, actor, translate } = context;
      if (ticket.status === 'closed') throw new ApiError(409, 'errors.invalidTransition');
      await queries.update(db, ticket.id, {
        ...changes,
        contactName: changes.contactName ?? ticket.contactName,
        status,
        resolution,
        ...(status !== ticket.status && { handlerName: status === 'open' ? null : actor.name }),
        ...(status === 'closed' && {
          encryptedRemoteToolCode: null,
          closedAt: new Date(),
          hasUnreadReply: true,
        }),
      });
      if (status === 'closed') {
        await notifySender(
          context,
          ticket.accountId,
          resolution ?? translate('supportTicket.closedNotice'),
        );
      }
    },
  }),

  detail: defineEndpoint(api.detail, {
    permission: 'supportTicket.read',
    async handle({ db, input }) {
      const { encryptedRemoteToolCode, ...ticket } = requireRecord(
        await queries.find(db, 'all', input.id),
      );
      return {
        ...ticket,
        remoteToolCode: encryptedRemoteToolCode && decryptText(encryptedRemoteToolCode),
      };
    },
  }),
};
