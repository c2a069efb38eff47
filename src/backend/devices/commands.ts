import { resendCredentials } from '@/backend/access/synchronization';
import { recordAudit, type AuditAction, type AuditContext } from '@/backend/audit';
import type { StaffContext } from '@/backend/http/endpoint';
import { ApiError, requireRecord } from '@/backend/http/errors';
import type { Device } from '@/contracts/devices/device';
import type { DeviceCommand } from '@/contracts/devices/deviceCommand';
import type { Database } from '@/database/client';
import { deviceCommandQueries, insertCommand } from '@/database/queries/devices/deviceCommands';
import { deviceQueries } from '@/database/queries/devices/devices';
import { notifyDeviceWork } from '@/database/queries/devices/deviceTasks';

interface NewCommand extends Pick<DeviceCommand, 'deviceId' | 'command' | 'requesterName'> {
  communityId: number;
  residentId?: number;
}

export function auditDevice(
  context: AuditContext,
  device: Device,
  action: AuditAction,
  after?: object,
): Promise<void> {
  const { communityId, id: recordId, name: recordName } = device;
  return recordAudit(context, {
    moduleName: 'device',
    action,
    communityId,
    recordId,
    recordName,
    after,
  });
}

/** Returns the terminal or controller that `input.deviceId` names. */
export async function requireDoorDevice({
  db,
  scope,
  input,
}: StaffContext<{ deviceId: number }>): Promise<Device> {
  const device = requireRecord(await deviceQueries.find(db, scope, input.deviceId));
  if (device.protocol === 'plateCamera') throw new ApiError(409, 'device.errors.notDoor');
  return device;
}

/** A clear is followed by everything that the device should hold, so that nobody stays locked out. */
export async function queueCommand(db: Database, command: NewCommand): Promise<DeviceCommand> {
  const { communityId, deviceId } = command;
  if (command.command === 'clear') await resendCredentials(db, communityId, { deviceId });
  const { id } = await insertCommand(db, command);
  await notifyDeviceWork(db, [deviceId]);
  return requireRecord(await deviceCommandQueries.find(db, [communityId], id));
}
