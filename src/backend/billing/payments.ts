import { pick } from 'es-toolkit';
import { recordAudit, type AuditAction, type AuditContext } from '@/backend/audit';
import {
  ensureOpenShift,
  postEntries,
  settleAccounts,
  type Entry,
  type Ledger,
} from '@/backend/billing/ledger';
import { ApiError, createFieldError, requireRecord } from '@/backend/http/errors';
import { awardPoints } from '@/backend/shop/points';
import type { CounterMethod, PaymentMethod } from '@/contracts/billing/fields';
import type { Payment } from '@/contracts/billing/payment';
import { getAccountSnapshot, getPayerId } from '@/database/queries/billing/accounts';
import {
  findPaymentByKey,
  getNextReceiptNumber,
  listReceiptLines,
  paymentQueries,
} from '@/database/queries/billing/payments';
import { findPaymentSetting } from '@/database/queries/billing/paymentSettings';
import { formatReceiptNumber } from '@/logic/billing/receiptText';

interface NewPayment {
  billingAccountId: number;
  amountCents: number;
  paymentMethod: PaymentMethod;
  /** Starts with the name of its source, such as `counter:`, so that sources cannot collide. */
  idempotencyKey: string;
  paidOn?: string | null;
  reference?: string | null;
  remark?: string | null;
}

type ReceiptEntry = Pick<Entry, 'entryType' | 'billId' | 'amountCents'>;

export async function getPayment({ db, communityId }: Ledger, id: number): Promise<Payment> {
  return requireRecord(await paymentQueries.find(db, [communityId], id));
}

export async function requireAcceptedMethod(
  { db, communityId }: Pick<Ledger, 'db' | 'communityId'>,
  paymentMethod: CounterMethod,
): Promise<void> {
  const { acceptedMethods } = requireRecord(await findPaymentSetting(db, communityId));
  if (!acceptedMethods.includes(paymentMethod)) {
    throw createFieldError('paymentMethod', 'payment.errors.methodNotAccepted');
  }
}

/** Returns the payment that `request` already posted. Throws 409 if its key posted a different one. */
export async function findRepeatedPayment(
  { db, communityId }: Ledger,
  request: NewPayment,
): Promise<Payment | undefined> {
  const payment = await findPaymentByKey(db, communityId, request.idempotencyKey);
  const comparedFields = ['billingAccountId', 'amountCents', 'paymentMethod'] as const;
  if (payment && comparedFields.some((field) => payment[field] !== request[field])) {
    throw new ApiError(409, 'payment.errors.keyReused');
  }
  return payment;
}

export function auditPayment(
  context: AuditContext,
  payment: Payment,
  action: AuditAction,
  after: object,
): Promise<void> {
  return recordAudit(context, {
    moduleName: 'payment',
    action,
    communityId: payment.communityId,
    recordId: payment.id,
    recordName: formatReceiptNumber(payment.receiptNumber),
    after,
  });
}

/** A payment earns points if it settles a fee by its due date. */
async function awardOnTimePoints({ db, communityId }: Ledger, payment: Payment): Promise<void> {
  const isOnTime = (await listReceiptLines(db, payment)).some(
    ({ feeTypeId, status, dueOn }) => feeTypeId && status === 'settled' && payment.paidOn <= dueOn,
  );
  const residentId = isOnTime ? await getPayerId(db, payment.billingAccountId) : null;
  if (!residentId) return;
  await awardPoints(db, {
    communityId,
    residentId,
    trigger: 'onTimePayment',
    sourceId: payment.id,
  });
}

/**
 * Records a payment with the next receipt number in the actor's shift. It posts `receiptEntries`
 * first, and then clears the account's oldest bills with what remains.
 */
export async function postPayment(
  ledger: Ledger,
  request: NewPayment,
  receiptEntries: ReceiptEntry[] = [],
): Promise<Payment> {
  const { db, communityId, today } = ledger;
  const { billingAccountId } = request;
  const paidOn = request.paidOn ?? today;
  if (paidOn > today) throw createFieldError('paidOn', 'payment.errors.futureDate');

  const fields = {
    ...pick(request, ['amountCents', 'paymentMethod', 'reference', 'remark']),
    ...(await getAccountSnapshot(db, billingAccountId)),
    paidOn,
  };
  const paymentId = await paymentQueries.insert(db, {
    ...fields,
    communityId,
    idempotencyKey: request.idempotencyKey,
    receiptNumber: await getNextReceiptNumber(db, communityId),
    shiftId: await ensureOpenShift(ledger),
    actorName: ledger.actor?.name,
  });
  const receiptFields = { billingAccountId, paymentId, effectiveOn: paidOn, isOnReceipt: true };
  await postEntries(
    ledger,
    receiptEntries.map((entry) => ({ ...entry, ...receiptFields })),
  );
  await settleAccounts(ledger, [billingAccountId], paymentId);

  const payment = await getPayment(ledger, paymentId);
  await awardOnTimePoints(ledger, payment);
  await auditPayment(ledger, payment, 'create', fields);
  return payment;
}
