import { defineJob, type Job } from '@/backend/jobs/job';
import { processInBatches } from '@/backend/jobs/processInBatches';
import { changeTicket } from '@/backend/serviceRequests/changeTicket';
import { sendReminder } from '@/backend/serviceRequests/parcels';
import { announceChange } from '@/backend/serviceRequests/requestEvents';
import { complaintKind, repairKind, type TicketKind } from '@/backend/serviceRequests/ticketKinds';
import { recordBreaches } from '@/backend/serviceRequests/ticketTimeline';
import type { Database } from '@/database/client';
import { closeFormerOwnersListings } from '@/database/queries/serviceRequests/housingListings';
import { expireItemReleases } from '@/database/queries/serviceRequests/itemReleases';
import { lockParcelIdsToRemind, parcelQueries } from '@/database/queries/serviceRequests/parcels';
import {
  lockNewlyOverdueTicketIds,
  lockUnreviewedTicketIds,
} from '@/database/queries/serviceRequests/tickets';

async function enforceTicketDeadlines(pool: Database, kind: TicketKind): Promise<void> {
  await processInBatches(
    pool,
    (db, limit) => lockNewlyOverdueTicketIds(db, kind.table, limit),
    async (db, id) => {
      const ticket = (await kind.queries.find(db, 'all', id))!;
      await recordBreaches(db, kind, ticket);
      await announceChange(db, kind.moduleName, ticket.communityId);
    },
  );
  await processInBatches(
    pool,
    (db, limit) => lockUnreviewedTicketIds(db, kind.table, limit),
    async (db, id) =>
      changeTicket({ db }, kind, (await kind.queries.find(db, 'all', id))!, { action: 'close' }),
  );
}

/** Records breaches, closes unreviewed tickets, and ends outdated releases and listings. */
export const enforceDeadlinesJob = defineJob({
  name: 'enforceRequestDeadlines',
  schedule: '* * * * *',
  retryLimit: 0,
  async handle(db) {
    await enforceTicketDeadlines(db, repairKind);
    await enforceTicketDeadlines(db, complaintKind);
    await expireItemReleases(db);
    await closeFormerOwnersListings(db);
  },
});

export function sendParcelReminders(pool: Database, now: Date): Promise<void> {
  return processInBatches(
    pool,
    (db, limit) => lockParcelIdsToRemind(db, now, limit),
    async (db, id) => {
      const parcel = (await parcelQueries.find(db, 'all', id))!;
      await parcelQueries.update(db, id, await sendReminder(db, parcel, now));
    },
  );
}

const parcelReminderJob = defineJob({
  name: 'sendParcelReminders',
  schedule: '5 * * * *',
  handle: (db) => sendParcelReminders(db, new Date()),
});

export const serviceRequestJobs: Job<unknown>[] = [enforceDeadlinesJob, parcelReminderJob];
