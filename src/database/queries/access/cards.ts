import { sql, type RawBuilder, type SqlBool } from 'kysely';
import { RENEWAL_DAY_COUNT } from '@/constants/devices';
import type { Card, CardFilters } from '@/contracts/access/card';
import type { Database, TableName } from '@/database/client';
import { containsKeyword, isAnyOf, matchesFilters } from '@/database/conditions';
import { livesIn, selectApartmentLabels } from '@/database/queries/access/households';
import { selectToday } from '@/database/queries/access/today';
import { selectDeviceCounts } from '@/database/queries/devices/deviceCredentials';
import { createRecordQueries, type RecordQueries } from '@/database/recordQueries';
import { createResidentSearch } from '@/database/referenceSearch';
import { getLowBits, listCardReadings, type CardIdentity } from '@/logic/access/cardNumbers';
import type { CommunityScope } from '@/logic/scope';

// The comparisons with `current_date` spare most rows the lookup of their community's day.
const cardStatus = sql<Card['status']>`CASE
  WHEN cards.status = 'active' AND ("validUntil" <= current_date) IS TRUE AND "validUntil" < ${selectToday('cards')}
  THEN 'expired' ELSE cards.status::text
END`;

const isExpiringCard = sql<boolean>`coalesce(
  cards.status = 'active' AND ("validUntil" <= current_date + ${sql.lit(RENEWAL_DAY_COUNT + 1)}) IS TRUE
    AND "validUntil" - ${selectToday('cards')} BETWEEN 0 AND ${sql.lit(RENEWAL_DAY_COUNT)},
  false
)`;

const isConfirmedCard = sql<boolean>`(
  NOT EXISTS (SELECT FROM "deviceCredentials" WHERE "cardId" = cards.id AND status <> 'confirmed')
)`;

function selectName(table: TableName, idColumn: string): RawBuilder<string | null> {
  return sql`(SELECT name FROM ${sql.table(table)} WHERE id = ${sql.id('cards', idColumn)})`;
}

export const cardHolderName = sql<
  string | null
>`coalesce(cards."holderName", ${selectName('residents', 'residentId')})`;

/** Matches a whole number in any format, or the holder.  */
function matchesKeyword(
  kind: Card['kind'],
  scope: CommunityScope,
  keyword: string,
): RawBuilder<SqlBool> {
  const lowBits = listCardReadings(keyword).map(({ cardNumber }) => getLowBits(cardNumber));
  const matchesHolder =
    kind === 'resident'
      ? createResidentSearch('nameOrMobile')(keyword, scope)
      : containsKeyword(['holderName', 'holderMobile'], keyword);
  return sql`(${isAnyOf('lowBits', lowBits)} OR ${matchesHolder})`;
}

function createCardQueries(kind: Card['kind']): RecordQueries<'cards', Card, CardFilters> {
  return createRecordQueries({
    table: 'cards',
    select(db, filters: CardFilters & { keyword?: string }, scope) {
      const {
        status,
        isExpiring,
        isConfirmed,
        keyword,
        residentId,
        accessGroupId,
        serviceCardTypeId,
        batchId,
      } = filters;
      return db
        .selectFrom('cards')
        .select([
          'id',
          'communityId',
          'rowVersion',
          'cardNumber',
          'isTruncated',
          'kind',
          'residentId',
          'holderMobile',
          'accessGroupId',
          'serviceCardTypeId',
          'deviceId',
          'validUntil',
          'issuedAt',
          'remark',
          cardStatus.as('status'),
          cardHolderName.as('holderName'),
          selectApartmentLabels('cards.residentId').as('apartmentLabel'),
          selectName('accessGroups', 'accessGroupId').as('accessGroupName'),
          selectName('serviceCardTypes', 'serviceCardTypeId').as('serviceCardTypeName'),
          selectName('devices', 'deviceId').as('deviceName'),
          selectName('cardBatches', 'batchId').as('batchName'),
          sql<string | null>`(
            SELECT "cardNumber" FROM cards AS replaced WHERE id = cards."replacesCardId"
          )`.as('replacedCardNumber'),
        ])
        .select(selectDeviceCounts('cardId', 'cards.id'))
        .where('kind', '=', sql.lit(kind))
        .where(matchesFilters({ residentId, accessGroupId, serviceCardTypeId, batchId }))
        .where(livesIn('cards.residentId', filters))
        .$if(Boolean(status), (query) => query.where(cardStatus, '=', status!))
        .$if(isExpiring !== undefined, (query) => query.where(isExpiringCard, '=', isExpiring!))
        .$if(isConfirmed !== undefined, (query) => query.where(isConfirmedCard, '=', isConfirmed!))
        .$if(Boolean(keyword), (query) => query.where(matchesKeyword(kind, scope, keyword!)));
    },
    defaultSort:
      kind === 'stock'
        ? { sortBy: 'cardNumber', sortOrder: 'asc' }
        : { sortBy: 'issuedAt', sortOrder: 'desc' },
    optionColumn: 'cardNumber',
    optionName: sql<string>`concat_ws(' · ', "cardNumber", ${cardHolderName})`,
  });
}

export const cardQueriesByKind = {
  stock: createCardQueries('stock'),
  resident: createCardQueries('resident'),
  service: createCardQueries('service'),
  installer: createCardQueries('installer'),
};

type StoredCard = CardIdentity & Pick<Card, 'id' | 'status' | 'residentId' | 'validUntil'>;

/** Lists the community's cards of every kind and status. */
export function listStoredCards(
  db: Database,
  filters: { communityId: number; lowBits?: string; residentId?: number },
): Promise<StoredCard[]> {
  return db
    .selectFrom('cards')
    .select(['id', 'cardNumber', 'isTruncated', 'status', 'residentId', 'validUntil'])
    .where(matchesFilters(filters))
    .execute();
}

/** Gives blank cards to residents, and sets the validity of cards that they already hold. */
export async function assignResidentCards(
  db: Database,
  cards: Pick<Card, 'id' | 'residentId' | 'validUntil'>[],
): Promise<void> {
  await sql`
    UPDATE cards SET
      kind = 'resident', "residentId" = change."residentId", "validUntil" = change."validUntil",
      status = CASE WHEN status = 'blank' THEN 'active' ELSE status END,
      "issuedAt" = coalesce("issuedAt", now()), "rowVersion" = "rowVersion" + 1
    FROM json_to_recordset(${cards}::json) AS change (id integer, "residentId" integer, "validUntil" date)
    WHERE cards.id = change.id
  `.execute(db);
}
