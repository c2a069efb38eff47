import { probeControllers } from '@/backend/devices/adapters/controllerProbe';
import { updateHealthAlerts } from '@/backend/devices/deviceHealth';
import { findBrokerConnection } from '@/backend/devices/deviceService';
import { defineJob, type Job } from '@/backend/jobs/job';
import { DEVICE_ONLINE_SECONDS } from '@/constants/devices';
import { deleteOldTasks } from '@/database/queries/devices/deviceTasks';

const checkDevicesJob = defineJob({
  name: 'checkDevices',
  schedule: '* * * * *',
  retryLimit: 0,
  async handle(db) {
    const broker = findBrokerConnection();
    if (broker) await probeControllers(db, broker);
    // After an outage of the server, every device looks offline until its next heartbeat.
    if (process.uptime() > DEVICE_ONLINE_SECONDS) await updateHealthAlerts(db);
    await deleteOldTasks(db);
  },
});

export const deviceJobs: Job<unknown>[] = [checkDevicesJob];
