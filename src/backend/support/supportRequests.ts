import { publishEvents } from '@/backend/events/publish';
import { defineEndpoint, type EndpointGroup, type StaffContext } from '@/backend/http/endpoint';
import { requireRecord } from '@/backend/http/errors';
import { createRateLimit } from '@/backend/http/rateLimit';
import { enqueueMessage } from '@/backend/mail/enqueueMessage';
import { getSettings } from '@/backend/settings';
import { OWN_REQUESTS_URL } from '@/constants/navigation';
import { pushCodes } from '@/constants/pushCodes';
import type { Contract } from '@/contracts/contract';
import type { ListInput, Page } from '@/contracts/resource';
import { getAccount } from '@/database/queries/accounts/staffAccounts';
import { markRepliesRead } from '@/database/queries/support/supportRequests';
import type { RecordQueries } from '@/database/recordQueries';

type SupportModuleName = 'supportTicket' | 'feedback';

type SupportTable = 'supportTickets' | 'feedbackReports';

interface SupportModule {
  table: SupportTable;
  api: {
    ownList: Contract<unknown, ListInput, Page<unknown>>;
    markRead: Contract<unknown, { id: number }, void>;
  };
  queries: Pick<RecordQueries<SupportTable, unknown, { accountId?: number }>, 'list'>;
}

const PUSH_EXCERPT_LENGTH = 200;

/** Keyed by the sender's account. */
const supportRequestLimit = createRateLimit({
  name: 'supportRequest',
  attemptCount: 60,
  windowSeconds: 3600,
});

function getExcerpt(text: string): string {
  return [...text].slice(0, PUSH_EXCERPT_LENGTH).join('');
}

/** Throws 429 once the sender has reached their limit. */
export async function notifySupport(
  { db, actor }: StaffContext,
  moduleName: SupportModuleName,
  text: string,
): Promise<void> {
  await supportRequestLimit.consume(String(actor.accountId));
  await publishEvents(db, [
    {
      permission: `${moduleName}.read`,
      message: { code: pushCodes.freeText, kind: moduleName, msg: getExcerpt(text) },
    },
  ]);
}

/** Pushes a reply to the sender, and mails it if their address is verified. */
export async function notifySender(
  { db, locale }: StaffContext,
  accountId: number,
  text: string,
): Promise<void> {
  await publishEvents(db, [
    {
      accountIds: [accountId],
      message: { code: pushCodes.freeText, kind: 'supportReply', msg: getExcerpt(text) },
    },
  ]);
  const sender = await getAccount(db, accountId);
  if (!sender.isEmailVerified || sender.isDisabled) return;
  await enqueueMessage(
    db,
    { email: sender.email },
    {
      templateName: 'supportReply',
      locale: sender.locale ?? locale,
      values: { name: sender.name, text, link: getSettings().APP_URL + OWN_REQUESTS_URL },
    },
  );
}

/** Serves a sender's calls on their own tickets or feedback. */
export function createSenderEndpoints({ table, api, queries }: SupportModule): EndpointGroup {
  return {
    ownList: defineEndpoint(api.ownList, {
      permission: 'signedIn',
      handle: ({ db, actor, input }) =>
        queries.list(db, 'all', { ...input, accountId: actor.accountId }),
    }),
    markRead: defineEndpoint(api.markRead, {
      permission: 'signedIn',
      async handle({ db, actor, input }) {
        requireRecord(
          await markRepliesRead(db, table, { id: input.id, accountId: actor.accountId }),
        );
      },
    }),
  };
}
