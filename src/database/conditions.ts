import { sql, type RawBuilder, type SqlBool } from 'kysely';
import type { CommunityScope } from '@/logic/scope';

type Condition = RawBuilder<SqlBool>;

export type KeywordCondition = (keyword: string, scope: CommunityScope) => Condition;

const ALWAYS_TRUE = sql<SqlBool>`true`;

/** Limits `column`, a community id, to `scope`. */
export function isInScope(scope: CommunityScope, column: string): Condition {
  if (scope === 'all') return ALWAYS_TRUE;
  // Equality lets PostgreSQL read a ("communityId", …) index in order; `= ANY` does not.
  return scope.length === 1 ? sql`${sql.ref(column)} = ${scope[0]}` : isAnyOf(column, scope);
}

/** `column IN values`, as one parameter; false for an empty list. */
export function isAnyOf(column: string, values: readonly (number | string)[]): Condition {
  return sql`${sql.ref(column)} = ANY(${values})`;
}

/**
 * `column IN (subquery)`, always through a hash table. The array hides the subquery's size:
 * PostgreSQL would rescan a large result for every row. `IS TRUE` keeps it from becoming a join.
 */
export function isInResult(column: string, subquery: RawBuilder<unknown>): Condition {
  return sql`(${sql.ref(column)} IN (SELECT unnest(ARRAY(${subquery})))) IS TRUE`;
}

/** False for an empty list. */
export function matchesAny(conditions: Condition[]): Condition {
  return conditions.length > 0 ? sql`(${sql.join(conditions, sql` OR `)})` : sql`false`;
}

/** Requires each column to equal its value. A null or undefined value sets no condition. */
export function matchesFilters(valuesByColumn: Record<string, unknown>): Condition {
  const conditions = Object.entries(valuesByColumn)
    .filter(([, value]) => value != null)
    .map(([column, value]) => sql`${sql.ref(column)} = ${value}`);
  return conditions.length > 0 ? sql`${sql.join(conditions, sql` AND `)}` : ALWAYS_TRUE;
}

function createContainsPattern(keyword: string): string {
  return `%${keyword.replace(/[\\%_]/g, '\\$&')}%`;
}

/** Folds only as much case as `keyword` needs: `ILIKE` takes ten times as long as `LIKE`. */
function containsText(column: string, keyword: string): Condition {
  const pattern = createContainsPattern(keyword);
  const casedLetters = keyword.replace(/\P{Cased}/gu, '');
  if (!casedLetters) return sql`${sql.ref(column)} COLLATE "C" LIKE ${pattern}`;
  return /^[a-zA-Z]+$/.test(casedLetters)
    ? sql`lower(${sql.ref(column)} COLLATE "C") LIKE ${pattern.toLowerCase()}`
    : sql`${sql.ref(column)} COLLATE "default" ILIKE ${pattern}`;
}

/** Requires one of `columns` to contain `keyword`, in any case. */
export function containsKeyword(columns: readonly string[], keyword?: string): Condition {
  if (!keyword || columns.length === 0) return ALWAYS_TRUE;
  return matchesAny(columns.map((column) => containsText(column, keyword)));
}

/** Most mobile numbers contain any given digit. */
export function matchesMostResidents(keyword: string): boolean {
  return /^\d$/.test(keyword);
}

/**
 * Searches a lower-case text column of a large table. One community is scanned through its
 * covering index; a wider scope uses the column's GIN index on `"listSearchGrams"`.
 */
export function matchesSearchText(
  scope: CommunityScope,
  column: string,
  keyword?: string,
): Condition {
  if (!keyword) return ALWAYS_TRUE;
  const text = keyword.toLowerCase();
  const pattern = createContainsPattern(text);
  // The subquery hides the pattern from the planner, which would otherwise plan each search anew.
  if (scope !== 'all') return sql`${sql.ref(column)} LIKE (SELECT ${pattern}::text)`;
  const hasText = sql<SqlBool>`${sql.ref(column)} LIKE ${pattern}`;
  if (matchesMostResidents(text)) return hasText;
  return sql`"listSearchGrams"(${sql.ref(column)}) @> "listSearchGrams"(${text}) AND ${hasText}`;
}

/** Requires `from <= column < to`. An undefined bound sets no condition. */
export function isInRange(column: string, from?: string, to?: string): Condition {
  const lowerBound = from ? sql`${sql.ref(column)} >= ${from}` : ALWAYS_TRUE;
  const upperBound = to ? sql`${sql.ref(column)} < ${to}` : ALWAYS_TRUE;
  return sql`${lowerBound} AND ${upperBound}`;
}
