import { sql, type NotNull } from 'kysely';
import type { MeterReadingFilters } from '@/contracts/billing/meterReading';
import type { Database } from '@/database/client';
import { isAnyOf, isInRange, matchesFilters } from '@/database/conditions';
import { createRecordQueries } from '@/database/recordQueries';
import { matchesApartmentLabel } from '@/database/referenceSearch';
import type { LatestReading } from '@/logic/billing/meterChain';
import { addPeriods } from '@/logic/billing/periods';

const isBilled = sql<boolean>`EXISTS (
  SELECT FROM bills
  WHERE "feeTypeId" = "meterReadings"."feeTypeId" AND "apartmentId" = "meterReadings"."apartmentId"
    AND "endsOn" = "meterReadings"."readOn" AND "voidedCents" IS NULL
)`;

const sameMeterReadings = sql`
  SELECT FROM "meterReadings" AS other
  WHERE other."feeTypeId" = "meterReadings"."feeTypeId" AND other."apartmentId" = "meterReadings"."apartmentId"`;

export const meterReadingQueries = createRecordQueries({
  table: 'meterReadings',
  select: (
    db,
    { feeTypeId, apartmentId, buildingId, isReplacement, billingPeriod }: MeterReadingFilters,
  ) =>
    db
      .selectFrom('meterReadings')
      .leftJoin('apartments', 'apartments.id', 'apartmentId')
      .leftJoin('feeTypes', 'feeTypes.id', 'feeTypeId')
      .selectAll('meterReadings')
      .select([
        'label as apartmentLabel',
        'buildingName',
        'unitName',
        'apartmentNumber',
        'feeTypes.name as feeTypeName',
        'meterUnit',
        sql<string>`"priorUsage" + usage`.as('yearUsage'),
        isBilled.as('isBilled'),
        sql<boolean>`NOT EXISTS (${sameMeterReadings} AND other.id > "meterReadings".id)`.as(
          'isLatest',
        ),
      ])
      .$narrowType<{
        apartmentLabel: NotNull;
        buildingName: NotNull;
        unitName: NotNull;
        apartmentNumber: NotNull;
        feeTypeName: NotNull;
      }>()
      .where(matchesFilters({ feeTypeId, apartmentId, buildingId, isReplacement }))
      .$if(Boolean(billingPeriod), (query) =>
        query.where(
          isInRange('readOn', `${billingPeriod}-01`, `${addPeriods(billingPeriod!, 1)}-01`),
        ),
      ),
  searchConditions: [matchesApartmentLabel],
  optionColumn: 'label',
});

export interface StoredReading extends LatestReading {
  id: number;
  apartmentId: number;
}

/** Lists each meter's latest record and all of its records from `fromDay`, in the order of the chain. */
export function listChainEnds(
  db: Database,
  feeTypeId: number,
  apartmentIds: number[],
  fromDay: string,
): Promise<StoredReading[]> {
  return db
    .selectFrom('meterReadings')
    .selectAll()
    .select([
      isBilled.as('isBilled'),
      sql<boolean>`NOT EXISTS (${sameMeterReadings} AND other.id < "meterReadings".id)`.as(
        'isFirst',
      ),
    ])
    .where('feeTypeId', '=', feeTypeId)
    .where(isAnyOf('apartmentId', apartmentIds))
    .where(
      sql<boolean>`("readOn" >= ${fromDay} OR NOT EXISTS (${sameMeterReadings} AND other."readOn" > "meterReadings"."readOn"))`,
    )
    .orderBy('id')
    .execute();
}
