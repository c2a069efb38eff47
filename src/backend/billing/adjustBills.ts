import { recordAudit, type AuditAction } from '@/backend/audit';
import { resolveAccountId } from '@/backend/billing/accounts';
import {
  isRepeatedPosting,
  postEntries,
  settleAccounts,
  type Ledger,
} from '@/backend/billing/ledger';
import { createSingleBillRow } from '@/backend/billing/singleBills';
import { ApiError, createFieldError, requireRecord } from '@/backend/http/errors';
import type { Bill, ManualCharge, Waiver } from '@/contracts/billing/bill';
import { getAccountSnapshot } from '@/database/queries/billing/accounts';
import { billQueries, findBillIdByKey } from '@/database/queries/billing/bills';
import { listOpenBills, listUnreversedAmounts } from '@/database/queries/billing/ledgerEntries';
import { calculateAccruedLateFee, planWaiver } from '@/logic/billing/settlement';
import { formatMoney } from '@/logic/money';

async function getBill({ db, communityId }: Ledger, id: number): Promise<Bill> {
  return requireRecord(await billQueries.find(db, [communityId], id));
}

/** Applies any credit to the changed account, audits the change, and returns the bill as it is then. */
async function finishChange(
  ledger: Ledger,
  bill: Bill,
  action: AuditAction,
  after: object,
): Promise<Bill> {
  await settleAccounts(ledger, [bill.billingAccountId]);
  await recordAudit(ledger, {
    moduleName: 'bill',
    action,
    communityId: ledger.communityId,
    recordId: bill.id,
    recordName: `${bill.apartmentLabel} ${bill.name} ${bill.billingPeriod}`,
    after,
  });
  return getBill(ledger, bill.id);
}

export async function addManualCharge(ledger: Ledger, charge: ManualCharge): Promise<Bill> {
  const { db, communityId } = ledger;
  const { name, amountCents, dueOn, reason } = charge;
  const idempotencyKey = `adjustment:${charge.idempotencyKey}`;
  const billingAccountId = await resolveAccountId(ledger, charge);

  const repeatedId = await findBillIdByKey(db, communityId, idempotencyKey);
  if (repeatedId) {
    const bill = await getBill(ledger, repeatedId);
    if (bill.billingAccountId === billingAccountId && bill.amountCents === amountCents) return bill;
    throw new ApiError(409, 'payment.errors.keyReused');
  }

  const fields = { name, amountCents, dueOn, reason };
  const account = await getAccountSnapshot(db, billingAccountId);
  const id = await billQueries.insert(
    db,
    createSingleBillRow(ledger, account, { ...fields, kind: 'adjustment', idempotencyKey }),
  );
  return finishChange(ledger, await getBill(ledger, id), 'create', fields);
}

export async function waiveBill(ledger: Ledger, waiver: Waiver): Promise<Bill> {
  const { amountCents, reason } = waiver;
  const idempotencyKey = `waiver:${waiver.idempotencyKey}`;
  const bill = await getBill(ledger, waiver.id);
  if (await isRepeatedPosting(ledger, idempotencyKey, waiver)) return bill;

  const { billingAccountId } = bill;
  const openBill = (await listOpenBills(ledger.db, [billingAccountId])).find(
    ({ id }) => id === bill.id,
  );
  if (!openBill) throw new ApiError(409, 'errors.invalidTransition');
  const owedCents = openBill.balanceCents + calculateAccruedLateFee(openBill, ledger.today);
  if (amountCents > owedCents) {
    throw createFieldError('amountCents', 'bill.errors.exceedsBalance', {
      amount: formatMoney(owedCents),
    });
  }

  const entries = planWaiver(openBill, amountCents, ledger.today).map((entry) => ({
    ...entry,
    billingAccountId,
    ...(entry.entryType !== 'lateFee' && { reason, idempotencyKey }),
  }));
  await postEntries(ledger, entries);
  return finishChange(ledger, bill, 'waive', { amountCents, reason });
}

/** Reverses a whole bill. What was paid for it returns to the account as credit. */
export async function voidBill(
  ledger: Ledger,
  { id: billId, reason }: { id: number; reason: string },
): Promise<Bill> {
  const bill = await getBill(ledger, billId);
  if (bill.status === 'void') throw new ApiError(409, 'errors.invalidTransition');
  if (bill.kind === 'sale') throw new ApiError(409, 'bill.errors.saleNotVoidable');

  const { billingAccountId } = bill;
  const allocations = await listUnreversedAmounts(ledger.db, 'allocation', {
    billingAccountId,
    billId,
  });
  const amountCents = bill.balanceCents + bill.paidCents;
  const entries = [
    ...allocations.map((allocation) => ({
      ...allocation,
      entryType: 'allocationReversal' as const,
    })),
    { billId, amountCents, entryType: 'void' as const },
  ];
  await postEntries(
    ledger,
    entries.map((entry) => ({ ...entry, billingAccountId, reason })),
  );
  return finishChange(ledger, bill, 'void', { amountCents, reason });
}
