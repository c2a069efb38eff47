import { sql, type NotNull } from 'kysely';
import type { VisitorPass, VisitorPassFilters } from '@/contracts/access/visitorPass';
import { isInRange, matchesFilters } from '@/database/conditions';
import { createRecordQueries } from '@/database/recordQueries';
import { matchesApartmentLabel } from '@/database/referenceSearch';

const passStatus = sql<VisitorPass['status']>`CASE
  WHEN "revokedAt" IS NOT NULL THEN 'revoked'
  WHEN "entryCount" > 0 AND ("isSingleUse" OR "endsAt" <= clock_timestamp()) THEN 'used'
  WHEN "endsAt" <= clock_timestamp() THEN 'expired'
  WHEN "startsAt" > clock_timestamp() THEN 'upcoming'
  ELSE 'valid'
END`;

export const visitorPassQueries = createRecordQueries({
  table: 'visitorPasses',
  select: (
    db,
    {
      status,
      buildingId,
      apartmentId,
      residentId,
      code,
      from,
      to,
    }: VisitorPassFilters & { residentId?: number; code?: string },
  ) =>
    db
      .selectFrom('visitorPasses')
      .leftJoin('apartments', 'apartments.id', 'apartmentId')
      .leftJoin('residents', 'residents.id', 'residentId')
      .select([
        'visitorPasses.id',
        'visitorPasses.communityId',
        'visitorPasses.rowVersion',
        'apartmentId',
        'label as apartmentLabel',
        'residentId',
        'name as residentName',
        'visitorName',
        'visitorMobile',
        'plate',
        'purpose',
        'code as passCode',
        'startsAt',
        'endsAt',
        'isSingleUse',
        'entryCount',
        'lastEnteredAt',
        passStatus.as('status'),
      ])
      .$narrowType<{ apartmentLabel: NotNull }>()
      .where(matchesFilters({ buildingId, apartmentId, residentId, code }))
      .where(isInRange('startsAt', from, to))
      .$if(Boolean(status), (query) => query.where(passStatus, '=', status!)),
  searchColumns: ['visitorName', 'visitorMobile', 'plate'],
  searchConditions: [matchesApartmentLabel],
});
