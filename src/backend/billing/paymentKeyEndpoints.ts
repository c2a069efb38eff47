import { randomBytes } from 'node:crypto';
import { recordAudit, type AuditAction } from '@/backend/audit';
import { encryptText } from '@/backend/encryption';
import { defineEndpoint, type StaffContext } from '@/backend/http/endpoint';
import { requireRecord, requireTransition } from '@/backend/http/errors';
import { createListEndpoints } from '@/backend/http/listEndpoints';
import { KEY_ROTATION_HOURS } from '@/constants/billing';
import { paymentKeyApi, type NewPaymentKey, type PaymentKey } from '@/contracts/billing/paymentKey';
import { expireKey, paymentKeyQueries } from '@/database/queries/billing/paymentKeys';
import { paymentKeyTransitions } from '@/logic/billing/transitions';

const SECRET_BYTE_COUNT = 32;
const SHOWN_CHARACTER_COUNT = 4;

async function auditKey(
  context: StaffContext,
  id: number,
  action: AuditAction,
  before?: PaymentKey,
): Promise<PaymentKey> {
  const after = requireRecord(await paymentKeyQueries.find(context.db, context.scope, id));
  await recordAudit(context, {
    moduleName: 'paymentKey',
    action,
    communityId: after.communityId,
    recordId: id,
    recordName: after.name,
    before,
    after,
  });
  return after;
}

async function createKey(
  context: StaffContext,
  { communityId, name }: Pick<PaymentKey, 'communityId' | 'name'>,
): Promise<NewPaymentKey> {
  const secret = randomBytes(SECRET_BYTE_COUNT).toString('hex');
  const id = await paymentKeyQueries.insert(context.db, {
    communityId,
    name,
    encryptedSecret: encryptText(secret),
    secretSuffix: secret.slice(-SHOWN_CHARACTER_COUNT),
  });
  return { ...(await auditKey(context, id, 'create')), secret };
}

async function retireKey(
  context: StaffContext<{ id: number }>,
  action: 'rotate' | 'revoke',
): Promise<PaymentKey> {
  const { db, scope, input } = context;
  const key = requireRecord(await paymentKeyQueries.findForUpdate(db, scope, input.id));
  requireTransition(paymentKeyTransitions, key.status, action);
  await expireKey(db, key.id, action === 'rotate' ? KEY_ROTATION_HOURS : 0);
  return auditKey(context, key.id, action, key);
}

export const paymentKeyEndpoints = {
  ...createListEndpoints({
    moduleName: 'paymentKey',
    api: paymentKeyApi,
    queries: paymentKeyQueries,
    exportFields: ['communityId', 'name', 'status', 'createdAt', 'expiresAt', 'lastUsedAt'],
  }),
  add: defineEndpoint(paymentKeyApi.add, {
    permission: 'paymentKey.write',
    handle: (context) => createKey(context, context.input),
  }),
  rotate: defineEndpoint(paymentKeyApi.rotate, {
    permission: 'paymentKey.write',
    handle: async (context) => createKey(context, await retireKey(context, 'rotate')),
  }),
  revoke: defineEndpoint(paymentKeyApi.revoke, {
    permission: 'paymentKey.write',
    handle: (context) => retireKey(context, 'revoke'),
  }),
};
