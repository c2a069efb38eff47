import { sql, type Expression, type RawBuilder, type SqlBool } from 'kysely';
import type { CommunityScope } from '@/logic/scope';

/** The communities of the enclosing query's `staffAccounts` row. */
export const accountCommunityIds = sql<number[]>`ARRAY(
  SELECT "communityId" FROM "staffCommunities" WHERE "accountId" = "staffAccounts".id ORDER BY 1
)`;

/** Requires every id of the array in `scope`. An empty array belongs to the platform. */
export function areAllInScope(
  scope: CommunityScope,
  communityIds: Expression<number[]>,
): RawBuilder<SqlBool> {
  return scope === 'all' ? sql`true` : sql`nullif(${communityIds}, '{}') <@ ${scope}`;
}

/** Requires `communityId`, if it is given, to be in the array. */
export function containsCommunity(
  communityIds: Expression<number[]>,
  communityId: number | undefined,
): RawBuilder<SqlBool> {
  return communityId ? sql`${communityId} = ANY(${communityIds})` : sql`true`;
}
