import { sql, type RawBuilder } from 'kysely';
import {
  containsKeyword,
  isInResult,
  isInScope,
  matchesMostResidents,
  matchesSearchText,
  type KeywordCondition,
} from '@/database/conditions';
import type { CommunityScope } from '@/logic/scope';

// Searching the referenced table once is several times faster than joining it to every row.

type ResidentField = 'name' | 'nameOrMobile';

function selectApartmentIds(keyword: string, scope: CommunityScope): RawBuilder<unknown> {
  return sql`SELECT id FROM apartments WHERE ${isInScope(scope, 'communityId')} AND ${containsKeyword(['label'], keyword)}`;
}

function selectResidentIds(
  keyword: string,
  scope: CommunityScope,
  field: ResidentField,
): RawBuilder<unknown> {
  return sql`
    SELECT id FROM residents
    WHERE ${isInScope(scope, 'communityId')} AND ${matchesSearchText(scope, 'searchText', keyword)}
      AND ${containsKeyword(field === 'name' ? ['name'] : [], keyword)}
  `;
}

/** The row's `apartmentId` refers to an apartment whose label contains the keyword. */
export const matchesApartmentLabel: KeywordCondition = (keyword, scope) =>
  isInResult('apartmentId', selectApartmentIds(keyword, scope));

/** The row's `occupancyId` refers to an apartment label or a resident's name that contains the keyword. */
export const matchesOccupancy: KeywordCondition = (keyword, scope) =>
  isInResult(
    'occupancyId',
    sql`
      SELECT id FROM occupancies WHERE "apartmentId" IN (${selectApartmentIds(keyword, scope)})
      UNION ALL
      SELECT id FROM occupancies WHERE "residentId" IN (${selectResidentIds(keyword, scope, 'name')})
    `,
  );

/** `idColumn` refers to a resident whose `field` contains the keyword. */
export function createResidentSearch(
  field: ResidentField,
  idColumn = 'residentId',
): KeywordCondition {
  return (keyword, scope) => {
    if (field === 'nameOrMobile' && matchesMostResidents(keyword)) {
      // A lookup for each row is faster than a hash table of nearly every resident.
      return sql`(SELECT ${matchesSearchText(scope, 'searchText', keyword)} FROM residents WHERE id = ${sql.ref(idColumn)})`;
    }
    return isInResult(idColumn, selectResidentIds(keyword, scope, field));
  };
}
