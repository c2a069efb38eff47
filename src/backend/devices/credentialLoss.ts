import { lockAccessRights, resendCredentials } from '@/backend/access/synchronization';
import { raiseDeviceAlert } from '@/backend/devices/alerts';
import { runInTransaction, type Database } from '@/database/client';
import { claimCredentialLoss } from '@/database/queries/devices/credentialLoss';
import type { CallingDevice } from '@/database/queries/devices/devices';

/** Sends everything again to a device that lacks what it has confirmed, as after a factory reset. */
export function restoreLostCredentials(database: Database, device: CallingDevice): Promise<void> {
  return runInTransaction(database, async (db) => {
    await lockAccessRights(db, device.communityId);
    if (!(await claimCredentialLoss(db, device.id))) return;
    await resendCredentials(db, device.communityId, { deviceId: device.id });
    await raiseDeviceAlert(db, device, 'credentialsLost', new Date());
  });
}
