import { publishEvents } from '@/backend/events/publish';
import { pushCodes } from '@/constants/pushCodes';
import { deviceAlertSchema } from '@/contracts/devices/deviceAlert';
import { runInTransaction, type Database } from '@/database/client';
import {
  deviceAlertQueries,
  extendAlertBurst,
  type AlertOccurrence,
} from '@/database/queries/devices/deviceAlerts';
import type { CallingDevice } from '@/database/queries/devices/devices';
import { acquireLock } from '@/database/queries/system';
import { isBacklogTime } from '@/logic/devices/deviceClock';

/** Pushes the alert's current state as code 12. */
export async function publishAlert(db: Database, id: number): Promise<void> {
  const record = deviceAlertSchema.parse(await deviceAlertQueries.find(db, 'all', id));
  const message = {
    code: pushCodes.monitoringRecord,
    communityId: record.communityId,
    kind: 'deviceAlert',
    record,
  };
  await publishEvents(db, [{ permission: 'deviceAlert.read', message }]);
}

/**
 * Records `occurrence`. A burst becomes one alert, which is pushed once: at its first occurrence
 * that is not part of a backlog.
 */
export function raiseAlert(database: Database, occurrence: AlertOccurrence): Promise<void> {
  const isBacklog = isBacklogTime(occurrence.occurredAt, new Date());
  return runInTransaction(database, async (db) => {
    await acquireLock(db, 'deviceAlerts', occurrence.communityId);
    const burst = await extendAlertBurst(db, { ...occurrence, isBacklog });
    const id =
      burst?.id ??
      (await deviceAlertQueries.insert(db, {
        ...occurrence,
        isBacklog,
        lastOccurredAt: occurrence.occurredAt,
      }));
    const hasBeenPushed = burst !== undefined && !burst.isBacklog;
    if (!isBacklog && !hasBeenPushed) await publishAlert(db, id);
  });
}

export function raiseDeviceAlert(
  db: Database,
  device: CallingDevice,
  kind: AlertOccurrence['kind'],
  occurredAt: Date,
): Promise<void> {
  const { communityId, id: deviceId, name: sourceName, accessPointName: location } = device;
  return raiseAlert(db, { kind, communityId, deviceId, sourceName, location, occurredAt });
}
