import { sql, type NotNull, type RawBuilder } from 'kysely';
import type { CardApprovalFilters } from '@/contracts/access/cardApproval';
import { matchesFilters } from '@/database/conditions';
import { livesIn, selectApartmentLabels } from '@/database/queries/access/households';
import { pendingFirst } from '@/database/queries/access/queueOrder';
import { createRecordQueries } from '@/database/recordQueries';
import { createResidentSearch } from '@/database/referenceSearch';

function selectCardNumber(idColumn: 'cardId' | 'replacesCardId'): RawBuilder<string | null> {
  return sql`(SELECT "cardNumber" FROM cards WHERE id = ${sql.id('cardApprovals', idColumn)})`;
}

export const cardApprovalQueries = createRecordQueries({
  table: 'cardApprovals',
  select: (db, { status, residentId, buildingId }: CardApprovalFilters) =>
    db
      .selectFrom('cardApprovals')
      .leftJoin('residents', 'residents.id', 'residentId')
      .selectAll('cardApprovals')
      .select(pendingFirst.selection)
      .select([
        'name as residentName',
        selectApartmentLabels('residents.id').as('apartmentLabel'),
        selectCardNumber('cardId').as('cardNumber'),
        selectCardNumber('replacesCardId').as('replacedCardNumber'),
        sql<number>`(
          SELECT count(*) FROM cards WHERE "residentId" = residents.id AND status = 'active'
        )`.as('activeCardCount'),
      ])
      .$narrowType<{ residentName: NotNull }>()
      .where(matchesFilters({ status, residentId }))
      .where(livesIn('residents.id', { buildingId })),
  searchConditions: [createResidentSearch('nameOrMobile')],
  defaultSort: pendingFirst.sort,
});
