import { sortBy } from 'es-toolkit';
import { publishAlert, raiseAlert } from '@/backend/devices/alerts';
import { processInBatches } from '@/backend/jobs/processInBatches';
import type { Database } from '@/database/client';
import {
  claimExpiringSimCards,
  claimOfflineDevices,
  resolveOfflineAlerts,
} from '@/database/queries/devices/deviceHealth';

/** Raises one alert for each outage and each SIM expiry, and resolves an outage that has ended. */
export async function updateHealthAlerts(pool: Database): Promise<void> {
  await processInBatches(pool, resolveOfflineAlerts, publishAlert);
  for (const claimOccurrences of [claimOfflineDevices, claimExpiringSimCards]) {
    await processInBatches(
      pool,
      async (db, limit) => sortBy(await claimOccurrences(db, limit), ['communityId']),
      raiseAlert,
    );
  }
}
