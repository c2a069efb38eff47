import { sql } from 'kysely';
import {
  containsKeyword,
  isInResult,
  isInScope,
  matchesSearchText,
  type KeywordCondition,
} from '@/database/conditions';

// Searching the referenced table once is several times faster than joining it to every row.

/** The row's `apartmentId` refers to an apartment whose label contains the keyword. */
export const matchesApartmentLabel: KeywordCondition = (keyword, scope) =>
  isInResult(
    'apartmentId',
    sql`SELECT id FROM apartments WHERE ${isInScope(scope, 'communityId')} AND ${containsKeyword(['label'], keyword)}`,
  );

/** `idColumn` refers to a resident whose name, or name or mobile number, contains the keyword. */
export function createResidentSearch(
  field: 'name' | 'nameOrMobile',
  idColumn = 'residentId',
): KeywordCondition {
  return (keyword, scope) =>
    isInResult(
      idColumn,
      sql`
        SELECT id FROM residents
        WHERE ${isInScope(scope, 'communityId')} AND ${matchesSearchText(scope, 'searchText', keyword)}
          AND ${containsKeyword(field === 'name' ? ['name'] : [], keyword)}
      `,
    );
}
