import { afterAll, vi } from 'vitest';
import { closeTestDatabase, openTestDatabase } from '@test/support/testDatabase';

// Each test file gets its own copy of the migrated, empty database, and its own singletons. The
// files of one worker share only the imported modules.
await openTestDatabase();

afterAll(async () => {
  vi.useRealTimers();
  await closeTestDatabase();
});
