import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { createServer, type AddressInfo } from 'node:net';
import { retry } from 'es-toolkit';
import manifest from '../../package.json' with { type: 'json' };

export async function findFreePort() {
  const server = createServer().listen(0, '127.0.0.1');
  await once(server, 'listening');
  const { port } = server.address() as AddressInfo;
  await once(server.close(), 'close');
  return port;
}

/** Runs the `start` script on the port of `settings.APP_URL`, with no fakes, and waits until it answers. */
export async function startProductionServer(settings: Record<string, string>) {
  const url = settings.APP_URL;
  const [, ...startArguments] = manifest.scripts.start.split(' ');
  const child = spawn(
    process.execPath,
    [...startArguments, '--hostname', '127.0.0.1', '--port', new URL(url).port],
    {
      env: { ...process.env, ...settings, NODE_ENV: 'production' },
      stdio: ['ignore', 'ignore', 'inherit'],
    },
  );
  const exit = once(child, 'exit');
  await retry(() => fetch(`${url}/api/health/live`), { retries: 300, delay: 200 });
  return {
    url,
    processId: child.pid!,
    async stop(signal: NodeJS.Signals = 'SIGTERM') {
      child.kill(signal);
      await exit;
    },
  };
}
