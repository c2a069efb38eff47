import { afterAll, expect, vi } from 'vitest';
import { getDatabase } from '@/backend/database';
import { listMissingAuditTexts } from '@test/support/auditTexts';
import { closeTestDatabase, openTestDatabase } from '@test/support/testDatabase';

// Each test file gets its own copy of the migrated, empty database, and its own singletons. The
// files of one worker share only the imported modules.
await openTestDatabase();

afterAll(async () => {
  vi.useRealTimers();
  const missingKeys = await listMissingAuditTexts(getDatabase()).finally(closeTestDatabase);
  expect(missingKeys, 'message keys that the audit entries of this file lack').toEqual([]);
});
