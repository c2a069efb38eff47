import { getDatabase } from '@/backend/database';
import { startDeviceService } from '@/backend/devices/deviceService';
import { closeEventStreams } from '@/backend/events/hub';
import { recordClientAddresses } from '@/backend/http/clientAddress';
import { jobs } from '@/backend/jobs/registry';
import { startWorkers, stopWorkers } from '@/backend/jobs/workers';
import { logger } from '@/backend/logger';
import { createProductionServices } from '@/backend/productionServices';
import { registerServices } from '@/backend/services';
import { getSettings } from '@/backend/settings';
import { decodeCsv } from '@/backend/spreadsheets/readCsv';
import { createMonthlyPartitions } from '@/database/queries/partitions';

const RETRY_DELAY_MS = 2000;

let stopDeviceService: (() => Promise<void>) | undefined;

/** Retries until the database answers, so that a process may start before PostgreSQL. */
async function startBackgroundWork(): Promise<void> {
  try {
    await createMonthlyPartitions(getDatabase());
    stopDeviceService ??= await startDeviceService(getSettings().MQTT_URL);
    await startWorkers(jobs);
  } catch (error) {
    logger.error(
      { err: error },
      `Background work failed to start; retrying in ${RETRY_DELAY_MS} ms`,
    );
    setTimeout(startBackgroundWork, RETRY_DELAY_MS).unref();
  }
}

function stopBackgroundWork(): void {
  closeEventStreams();
  void stopWorkers();
  void stopDeviceService?.();
}

function exitOnInvalidSettings(): void {
  try {
    getSettings();
  } catch (error) {
    console.error((error as Error).message);
    process.exit(1);
  }
}

/** Runs once in each server process, before its first request. */
export async function startBackend(): Promise<void> {
  exitOnInvalidSettings();
  registerServices(createProductionServices());
  recordClientAddresses(getSettings().TRUSTED_PROXY_CIDRS);
  process.once('SIGTERM', stopBackgroundWork).once('SIGINT', stopBackgroundWork);
  // Loading the workbook writer or the encoding models on first use would block doors and barriers.
  await Promise.all([import('exceljs'), decodeCsv(Buffer.from('楼栋,单元'))]);
  await startBackgroundWork();
}
