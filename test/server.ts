import { subscribe } from 'node:diagnostics_channel';
import { rm, writeFile } from 'node:fs/promises';
import type { IncomingMessage } from 'node:http';
import { getDatabase } from '@/backend/database';
import { getSettings } from '@/backend/settings';
import { runScript } from '@/scripts/runScript';
import { loadDemoData } from '@dev/demo/loadDemoData';
import { getBrokerUrlPath, getDataDirectory, installFakes } from '@dev/fakes';
import { dropLocalDatabase, prepareLocalDatabase } from '@dev/localDatabase';
import { startBroker } from '@dev/simulator/broker';
import { startCameraStreams } from '@dev/simulator/cameraStreams';
import { startNext } from '@dev/startNext';
import { TEST_PORT } from '@test/support/browserSettings';

// Each test starts with an empty cache, so the same scripts would be compressed for every test.
subscribe('http.server.request.start', (message) => {
  const { request } = message as { request: IncomingMessage };
  if (request.url?.startsWith('/_next/static/')) delete request.headers['accept-encoding'];
});

// Serves the production build to the browser tests, with the fakes and fresh demo data.
await runScript(async () => {
  const broker = await startBroker();
  installFakes('_test', TEST_PORT, { mqttUrl: broker.url });
  await rm(getDataDirectory('_test'), { recursive: true, force: true });
  await dropLocalDatabase(getSettings().DATABASE_URL);
  await prepareLocalDatabase(getSettings().DATABASE_URL);
  await loadDemoData(getDatabase());
  await writeFile(getBrokerUrlPath('_test'), broker.url);
  await startCameraStreams(getDatabase(), getSettings().APP_URL);
  await startNext({ port: TEST_PORT, isDevelopment: false });
});
