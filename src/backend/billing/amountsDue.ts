import { chunk, groupBy, memoize, sumBy } from 'es-toolkit';
import { getDatabase } from '@/backend/database';
import type { ReadQueries } from '@/backend/http/listEndpoints';
import type { AmountDue } from '@/contracts/billing/account';
import type { Arrears, ArrearsFilters } from '@/contracts/billing/feeReport';
import type { Database } from '@/database/client';
import { arrearsQueries } from '@/database/queries/billing/arrears';
import { listOpenBills } from '@/database/queries/billing/ledgerEntries';
import { getCommunityToday } from '@/database/queries/communities/communities';
import { calculateAccruedLateFee } from '@/logic/billing/settlement';

/** Bounds the late fees that are computed without yielding to other requests. */
const EXPORT_CHUNK_SIZE = 100;

interface AccountBalance {
  billingAccountId: number | null;
  communityId: number;
  balanceCents: number;
}

/** Adds each account's unposted late fees, so that its `dueCents` is what the counter asks for today. */
export async function addAmountsDue<Account extends AccountBalance>(
  db: Database,
  accounts: Account[],
): Promise<(Account & AmountDue)[]> {
  const accountIds = accounts.flatMap(({ billingAccountId }) => billingAccountId ?? []);
  const bills = await listOpenBills(db, accountIds, { hasLateFeeTerms: true });
  const billsByAccountId = groupBy(bills, ({ billingAccountId }) => billingAccountId);
  const getToday = memoize((communityId: number) => getCommunityToday(db, communityId));

  async function sumAccruedLateFees({ billingAccountId, communityId }: Account): Promise<number> {
    const accountBills = billingAccountId && billsByAccountId[billingAccountId];
    if (!accountBills) return 0;
    const today = await getToday(communityId);
    return sumBy(accountBills, (bill) => calculateAccruedLateFee(bill, today));
  }

  const results: (Account & AmountDue)[] = [];
  for (const account of accounts) {
    const accruedLateFeeCents = await sumAccruedLateFees(account);
    results.push({
      ...account,
      accruedLateFeeCents,
      dueCents: Math.max(0, account.balanceCents + accruedLateFeeCents),
    });
  }
  return results;
}

export const arrearsDueQueries: ReadQueries<Arrears, ArrearsFilters> = {
  async list(db, scope, input) {
    const page = await arrearsQueries.list(db, scope, input);
    return { ...page, items: await addAmountsDue(db, page.items) };
  },
  async find(db, scope, id) {
    const account = await arrearsQueries.find(db, scope, id);
    return account && (await addAmountsDue(db, [account]))[0];
  },
  async *stream(exportPool, scope, input) {
    // Concurrent exports may hold every connection of `exportPool`.
    const db = getDatabase();
    for await (const batch of arrearsQueries.stream(exportPool, scope, input)) {
      for (const accounts of chunk(batch, EXPORT_CHUNK_SIZE)) {
        yield await addAmountsDue(db, accounts);
      }
    }
  },
};
