import { defineConfig } from '@playwright/test';
import { loadEnvironmentFile } from '@/scripts/runScript';
import { getLaunchOptions, TEST_PORT } from '@test/support/browserSettings';

loadEnvironmentFile();

// With TEST_BASE_URL, the tests use a `tsx test/server.ts` that is already running.
const baseURL = process.env.TEST_BASE_URL ?? `http://localhost:${TEST_PORT}`;

export default defineConfig({
  testDir: 'test/browser',
  fullyParallel: true,
  workers: 3,
  timeout: 90_000,
  expect: { timeout: 20_000 },
  forbidOnly: true,
  reporter: 'list',
  use: {
    baseURL,
    locale: 'en-US',
    viewport: { width: 1440, height: 900 },
    actionTimeout: 30_000,
    screenshot: 'only-on-failure',
    // Short-lived pages need less CPU time with fewer processes and no optimizing compiler.
    launchOptions: getLaunchOptions([
      '--js-flags=--no-opt --no-maglev',
      '--in-process-gpu',
      '--disable-threaded-animation',
      '--enable-features=NetworkServiceInProcess2',
    ]),
  },
  webServer: process.env.TEST_BASE_URL
    ? undefined
    : { command: 'tsx test/server.ts', url: `${baseURL}/api/health/ready`, timeout: 300_000 },
});
