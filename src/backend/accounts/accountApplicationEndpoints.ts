import { mailAccountCode } from '@/backend/accounts/accountMail';
import { authorizeAssignment } from '@/backend/accounts/roles';
import { createStaffAccount } from '@/backend/accounts/staffAccounts';
import { auditAccount } from '@/backend/accounts/auditAccount';
import { recordAudit, type AuditAction } from '@/backend/audit';
import { publishEvents } from '@/backend/events/publish';
import {
  defineEndpoint,
  definePublicEndpoint,
  requirePermission,
  type StaffContext,
} from '@/backend/http/endpoint';
import { ApiError, requireRecord } from '@/backend/http/errors';
import { createListEndpoints } from '@/backend/http/listEndpoints';
import { createRateLimit } from '@/backend/http/rateLimit';
import { enqueueMessage } from '@/backend/mail/enqueueMessage';
import type { Locale } from '@/constants/locales';
import { pushCodes } from '@/constants/pushCodes';
import { roleIds } from '@/constants/roles';
import {
  accountApplicationApi,
  type AccountApplication,
  type ApplicationApproval,
} from '@/contracts/accounts/accountApplication';
import { classifyDatabaseError } from '@/database/errors';
import {
  accountApplicationQueries as queries,
  insertApplication,
} from '@/database/queries/accounts/accountApplications';
import { getAccount } from '@/database/queries/accounts/staffAccounts';
import { subscriptionQueries } from '@/database/queries/accounts/subscriptions';
import { communityQueries } from '@/database/queries/communities/communities';

const moduleName = 'accountApplication';

const addressLimit = createRateLimit({
  name: 'applicationAddress',
  attemptCount: 10,
  windowSeconds: 3600,
});

async function lockPendingApplication({
  db,
  input,
}: StaffContext<{ id: number }>): Promise<AccountApplication & { locale: Locale }> {
  const application = requireRecord(await queries.findForUpdate(db, 'all', input.id));
  if (application.status !== 'pending') throw new ApiError(409, 'errors.invalidTransition');
  return application;
}

function auditApplication(
  context: StaffContext,
  action: AuditAction,
  before: AccountApplication,
  after?: AccountApplication,
): Promise<void> {
  return recordAudit(context, {
    moduleName,
    action,
    communityId: null,
    recordId: before.id,
    recordName: before.companyName,
    before,
    after,
  });
}

async function recordDecision(
  context: StaffContext,
  application: AccountApplication,
  decision:
    { status: 'approved'; accountId: number } | { status: 'rejected'; rejectionReason: string },
): Promise<AccountApplication> {
  const { db, actor } = context;
  await queries.update(db, application.id, {
    ...decision,
    reviewerName: actor.name,
    reviewedAt: new Date(),
  });
  const after = requireRecord(await queries.find(db, 'all', application.id));
  await auditApplication(
    context,
    decision.status === 'approved' ? 'approve' : 'reject',
    application,
    after,
  );
  return after;
}

/** The community stays incomplete until its manager fills in the completion dialog. */
async function createCommunity(
  context: StaffContext<ApplicationApproval>,
  application: AccountApplication,
): Promise<number> {
  const { db, actor, input } = context;
  const { communityName: name = application.communityName, expiresOn, deviceQuota } = input;
  requirePermission(actor, 'community.create');
  const community = { name, cityId: input.cityId!, propertyName: application.companyName };
  const communityId = await communityQueries.insert(db, community).catch((error) => {
    if (classifyDatabaseError(error)?.kind !== 'duplicate') throw error;
    throw new ApiError(409, 'errors.duplicate', { field: 'communityName' });
  });
  const creation = { action: 'create', communityId, recordName: name } as const;
  await recordAudit(context, {
    ...creation,
    moduleName: 'community',
    recordId: communityId,
    after: community,
  });
  if (expiresOn) {
    const recordId = await subscriptionQueries.insert(db, { communityId, expiresOn, deviceQuota });
    await recordAudit(context, {
      ...creation,
      moduleName: 'subscription',
      recordId,
      after: { expiresOn, deviceQuota },
    });
  }
  return communityId;
}

export const accountApplicationEndpoints = {
  ...createListEndpoints({
    moduleName,
    api: accountApplicationApi,
    queries,
    isPlatformWide: true,
    exportFields: [
      'companyName',
      'communityName',
      'cityName',
      'contactName',
      'mobile',
      'email',
      'status',
      'createdAt',
      'reviewerName',
      'rejectionReason',
    ],
  }),

  // The reply is the same for a repeated application and for an address that has an account.
  apply: definePublicEndpoint(accountApplicationApi.apply, {
    async handle({ db, input, ipAddress, locale }) {
      await addressLimit.consume(ipAddress ?? '');
      if (!(await insertApplication(db, { ...input, locale }))) return;
      await publishEvents(db, [
        { permission: 'accountApplication.read', message: { code: pushCodes.accountApplication } },
      ]);
    },
  }),

  approve: defineEndpoint(accountApplicationApi.approve, {
    permission: 'accountApplication.write',
    async handle(context) {
      const { db, input } = context;
      const application = await lockPendingApplication(context);
      const { contactName: name, mobile, email, locale } = application;
      const communityId = input.communityId ?? (await createCommunity(context, application));
      const account = {
        username: input.username,
        name,
        mobile,
        email,
        roleId: roleIds.manager,
        communityIds: [communityId],
      };
      await authorizeAssignment(context, account);
      const accountId = await createStaffAccount(db, { ...account, locale });
      await auditAccount(context, { id: accountId, name, communityId }, 'create', {
        after: account,
      });
      await mailAccountCode(db, await getAccount(db, accountId), 'invitation', locale);
      return recordDecision(context, application, { status: 'approved', accountId });
    },
  }),

  reject: defineEndpoint(accountApplicationApi.reject, {
    permission: 'accountApplication.write',
    async handle(context) {
      const { reason } = context.input;
      const application = await lockPendingApplication(context);
      const { email, locale, contactName: name } = application;
      await enqueueMessage(
        context.db,
        { email },
        { templateName: 'applicationRejection', locale, values: { name, reason } },
      );
      return recordDecision(context, application, { status: 'rejected', rejectionReason: reason });
    },
  }),

  del: defineEndpoint(accountApplicationApi.del, {
    permission: 'accountApplication.write',
    async handle(context) {
      const application = requireRecord(
        await queries.findForUpdate(context.db, 'all', context.input.id),
      );
      await queries.remove(context.db, application.id);
      await auditApplication(context, 'delete', application);
    },
  }),
};
