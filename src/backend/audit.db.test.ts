import { expect, it } from 'vitest';
import { recordAudit } from '@/backend/audit';
import { getDatabase } from '@/backend/database';
import { auditEntryApi } from '@/contracts/accounts/auditEntry';
import { insertAuditEntry } from '@/database/queries/auditEntries';
import { listMissingAuditTexts } from '@test/support/auditTexts';
import { createStaffClient } from '@test/support/inProcess';

it('words the codes of an export', async () => {
  const admin = await createStaffClient();
  const after = { format: 'xlsx', sortBy: 'balanceCents', sortOrder: 'desc' };
  await recordAudit(
    { db: getDatabase() },
    { moduleName: 'bill', action: 'export', communityId: null, after },
  );
  const [{ changes }] = (await admin.call(auditEntryApi.list)).items;
  expect(changes.map(({ label, newText }) => `${label}: ${newText}`)).toEqual([
    'File format: Excel',
    'Sorted by: Unpaid',
    'Order: Descending',
  ]);
});

it('finds an action, a field and an enum value that have no text', async () => {
  const db = await getDatabase().startTransaction().execute();
  await insertAuditEntry(db, {
    moduleName: 'bill',
    action: 'shred',
    newValues: { paperSize: 'A4', paymentMethod: 'openingCredit', status: 'settled' },
  });
  const missingKeys = await listMissingAuditTexts(db);
  await db.rollback().execute();
  expect(missingKeys).toEqual([
    'auditActions.shred',
    'bill.fields.paperSize',
    'bill.values.paymentMethod.openingCredit',
  ]);
});
