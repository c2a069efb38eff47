import { sql, type RawBuilder, type SqlBool } from 'kysely';
import { containsKeyword, matchesAny } from '@/database/conditions';
import { normalizePlate } from '@/logic/parking/plates';

/**
 * Requires one of `plateColumns` to contain `keyword` however the plate is typed, or one of
 * `textColumns` to contain it as it is.
 */
export function matchesPlateKeyword(
  keyword: string | undefined,
  plateColumns: string[],
  textColumns: string[] = [],
): RawBuilder<SqlBool> {
  if (!keyword) return sql`true`;
  // A normalized plate has no LIKE wildcard.
  const plate = normalizePlate(keyword);
  const conditions = plate
    ? plateColumns.map((column) => sql<SqlBool>`${sql.ref(column)} LIKE ${`%${plate}%`}`)
    : [];
  if (textColumns.length > 0) conditions.push(containsKeyword(textColumns, keyword));
  return matchesAny(conditions);
}
