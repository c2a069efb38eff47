import { readdirSync } from 'node:fs';
import { expect, it } from 'vitest';
import { endpoints } from '@/backend/http/registry';

it('registers the endpoints of every API directory', () => {
  const registeredKeys = new Set(endpoints.map(({ contract }) => contract.path.split('/')[0]));
  expect([...registeredKeys, '[...path]'].sort()).toEqual(readdirSync('src/app/api').sort());
});

it('registers each call once', () => {
  const calls = endpoints.map(({ contract }) => `${contract.method} ${contract.path}`);
  expect(calls).toEqual([...new Set(calls)]);
});
