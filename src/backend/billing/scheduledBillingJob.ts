import { generateBills } from '@/backend/billing/generateBills';
import { lockLedger } from '@/backend/billing/ledger';
import { forEachInTransaction } from '@/backend/jobs/forEachInTransaction';
import { defineJob } from '@/backend/jobs/job';
import type { Database } from '@/database/client';
import {
  feeTypeQueries,
  listDueSchedules,
  markScheduleRun,
} from '@/database/queries/billing/feeTypes';
import { addPeriods } from '@/logic/billing/periods';

/** A metered fee bills the month that has ended; any other bills `period` itself. */
async function runSchedule(
  db: Database,
  { id, communityId, period }: { id: number; communityId: number; period: string },
): Promise<void> {
  const ledger = await lockLedger({ db }, communityId);
  const feeType = await feeTypeQueries.find(db, [communityId], id);
  if (!feeType?.isActive) return;
  const billingPeriod = addPeriods(period, feeType.billingBasis === 'meter' ? -1 : 0);
  await generateBills(ledger, feeType, { billingPeriod });
  await markScheduleRun(db, id, period);
}

/** Runs each fee type's schedule once a month, so that it never reissues a bill that staff voided. */
export const scheduledBillingJob = defineJob({
  name: 'generateScheduledBills',
  schedule: '7 * * * *',
  async handle(pool) {
    await forEachInTransaction(pool, await listDueSchedules(pool, new Date()), runSchedule);
  },
});
