import { sql, type Expression, type RawBuilder } from 'kysely';
import { selectToday } from '@/database/queries/access/today';
import { createRecordQueries } from '@/database/recordQueries';

export function selectSupplierContact(supplierId: Expression<unknown>): RawBuilder<string | null> {
  return sql`(
    SELECT concat_ws(' · ', name, "contactName", phone) FROM suppliers WHERE id = ${supplierId}
  )`;
}

const suppliedDevices = sql`
  devices WHERE "communityId" = suppliers."communityId" AND "supplierId" = suppliers.id
    AND "archivedAt" IS NULL
`;

export const supplierQueries = createRecordQueries({
  table: 'suppliers',
  select: (db) =>
    db
      .selectFrom('suppliers')
      .selectAll()
      .select([
        sql<number>`(SELECT count(*) FROM ${suppliedDevices})`.as('deviceCount'),
        sql<number>`(
          SELECT count(*) FROM ${suppliedDevices} AND "warrantyEndsOn" >= ${selectToday('suppliers')}
        )`.as('warrantyDeviceCount'),
        sql<number>`(
          SELECT count(*) FROM sensors WHERE "communityId" = suppliers."communityId"
            AND "supplierId" = suppliers.id AND "archivedAt" IS NULL
        )`.as('sensorCount'),
      ]),
  searchColumns: ['name', 'contactName', 'phone'],
  defaultSort: { sortBy: 'name', sortOrder: 'asc' },
});
