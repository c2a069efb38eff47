import { sql, type RawBuilder } from 'kysely';
import type { Permission } from '@/constants/modules';
import type { Database, TableName } from '@/database/client';
import { isInScope } from '@/database/conditions';
import { isMerchantOf } from '@/database/queries/shop/merchants';
import type { CommunityScope } from '@/logic/scope';

export interface Viewer {
  accountId: number;
  permissions: ReadonlySet<Permission>;
  /** Narrowed to the chosen community. */
  scope: CommunityScope;
  isMerchant: boolean;
}

/** A scalar subquery, and the permission that allows its result. */
export interface Measure {
  permission: Permission;
  query: RawBuilder<unknown>;
}

/** Returns the `FROM` and `WHERE` clauses of the table's rows in the viewer's scope. */
export function fromScope({ scope }: Viewer, table: TableName): RawBuilder<unknown> {
  return sql`FROM ${sql.table(table)} WHERE ${isInScope(scope, 'communityId')}`;
}

/** A merchant has no communities, and sees the orders of its own goods. */
export function fromVisibleOrders(viewer: Viewer): RawBuilder<unknown> {
  return viewer.isMerchant
    ? sql`FROM "groupPurchaseOrders" WHERE ${isMerchantOf(viewer.accountId, 'merchantId')}`
    : fromScope(viewer, 'groupPurchaseOrders');
}

/** Evaluates the measures that the viewer may see, in one statement. */
export async function selectMeasures<Name extends string, Value>(
  db: Database,
  viewer: Viewer,
  measures: Record<Name, Measure>,
): Promise<Partial<Record<Name, Value>>> {
  const columns = Object.entries<Measure>(measures)
    .filter(([, { permission }]) => viewer.permissions.has(permission))
    .map(([name, { query }]) => sql`(${query}) AS ${sql.id(name)}`);
  if (columns.length === 0) return {};
  const { rows } = await sql<Record<Name, Value>>`SELECT ${sql.join(columns)}`.execute(db);
  return rows[0];
}
