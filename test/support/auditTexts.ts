import { capitalize, lowerCase } from 'es-toolkit';
import { sql } from 'kysely';
import { getTranslator } from '@/backend/i18n/translator';
import { DEFAULT_TIME_ZONE } from '@/constants/locales';
import type { AuditEntry } from '@/contracts/accounts/auditEntry';
import type { Database } from '@/database/client';
import { describeAuditEntry } from '@/logic/accounts/auditText';

/** Returns `column=value` for each value of each enum column. */
async function listEnumValues(db: Database) {
  const { rows } = await sql<{ pair: string }>`
    SELECT DISTINCT attname || '=' || enumlabel AS pair
    FROM pg_enum JOIN pg_attribute ON atttypid = enumtypid
  `.execute(db);
  return new Set(rows.map(({ pair }) => pair));
}

/**
 * Lists the message keys that the stored audit entries lack. The log shows an identifier instead
 * of a missing text, which never equals a Chinese one.
 */
export async function listMissingAuditTexts(db: Database) {
  const { rows: entries } = await sql<AuditEntry>`
    SELECT DISTINCT "moduleName", action, "oldValues", "newValues" FROM "auditEntries"
  `.execute(db);
  const enumValues = await listEnumValues(db);
  const context = {
    translate: getTranslator('zh'),
    timeZone: DEFAULT_TIME_ZONE,
    findCommunityName: () => undefined,
  };

  const missingKeys = new Set<string>();
  for (const entry of entries) {
    const { moduleName, action } = entry;
    const { actionTitle, changes } = describeAuditEntry(entry, context);
    if (actionTitle === capitalize(lowerCase(action))) missingKeys.add(`auditActions.${action}`);
    for (const { id: field, label, oldText, newText } of changes) {
      if (label === capitalize(lowerCase(field))) missingKeys.add(`${moduleName}.fields.${field}`);
      for (const text of [oldText, newText]) {
        if (enumValues.has(`${field}=${text}`)) {
          missingKeys.add(`${moduleName}.values.${field}.${text}`);
        }
      }
    }
  }
  return [...missingKeys].sort();
}
