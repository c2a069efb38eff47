import { once } from 'node:events';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { expect, it, onTestFinished } from 'vitest';
import { recordClientAddresses } from '@/backend/http/clientAddress';
import { headerNames } from '@/constants/http';

/** Returns the client address that a server records for a loopback request with `headers`. */
async function getRecordedAddress(trustedProxyCidrs: string[], headers: Record<string, string>) {
  onTestFinished(recordClientAddresses(trustedProxyCidrs));
  const server = createServer((request, response) =>
    response.end(request.headers[headerNames.clientAddress]),
  );
  await once(server.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => void server.close());
  const response = await fetch(`http://127.0.0.1:${(server.address() as AddressInfo).port}`, {
    headers,
  });
  return response.text();
}

const FORWARDED = { 'X-Forwarded-For': '203.0.113.7' };

it('ignores a forwarded address when no proxy is configured', async () => {
  expect(await getRecordedAddress([], FORWARDED)).toBe('127.0.0.1');
});

it('ignores a forwarded address from a peer that is not the configured proxy', async () => {
  expect(await getRecordedAddress(['192.0.2.0/24'], FORWARDED)).toBe('127.0.0.1');
});

it('trusts a forwarded address from the configured proxy', async () => {
  expect(await getRecordedAddress(['127.0.0.1/32'], FORWARDED)).toBe('203.0.113.7');
});

it('ignores the addresses that a client put before the one that the proxy appended', async () => {
  const headers = { 'X-Forwarded-For': '198.51.100.1, 203.0.113.7' };
  expect(await getRecordedAddress(['127.0.0.1/32'], headers)).toBe('203.0.113.7');
});

it('overwrites a client address header that the client sent', async () => {
  expect(await getRecordedAddress([], { [headerNames.clientAddress]: '203.0.113.7' })).toBe(
    '127.0.0.1',
  );
});
