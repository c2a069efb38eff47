import { sql, type NotNull } from 'kysely';
import type { PhoneApproval, PhoneApprovalFilters } from '@/contracts/access/phoneApproval';
import { matchesFilters } from '@/database/conditions';
import { pendingFirst } from '@/database/queries/access/queueOrder';
import { createRecordQueries } from '@/database/recordQueries';
import { matchesApartmentLabel } from '@/database/referenceSearch';

/** Family members may share a contact, so the name counts first. */
const householdMatch = sql<PhoneApproval['match']>`(
  SELECT to_json(candidate) FROM (
    SELECT
      residents.id AS "residentId", residents.name,
      lower(residents.name) = lower("phoneApprovals".name) AS "hasSameName",
      coalesce(contact IN (mobile, email), false) AS "hasSameContact"
    FROM occupancies JOIN residents ON residents.id = occupancies."residentId"
    WHERE occupancies."apartmentId" = "phoneApprovals"."apartmentId" AND "movedOutAt" IS NULL
  ) AS candidate
  WHERE status = 'pending' AND ("hasSameName" OR "hasSameContact")
  ORDER BY "hasSameName" DESC, "hasSameContact" DESC, candidate."residentId" LIMIT 1
)`;

export const phoneApprovalQueries = createRecordQueries({
  table: 'phoneApprovals',
  select: (
    db,
    {
      status,
      buildingId,
      apartmentId,
      residentAccountId,
    }: PhoneApprovalFilters & { apartmentId?: number; residentAccountId?: number },
  ) =>
    db
      .selectFrom('phoneApprovals')
      .leftJoin('apartments', 'apartments.id', 'apartmentId')
      .selectAll('phoneApprovals')
      .select(pendingFirst.selection)
      .select([
        'name as residentName',
        'label as apartmentLabel',
        householdMatch.as('match'),
        sql<
          PhoneApproval['channel']
        >`CASE WHEN "verificationMethod" IS NULL THEN 'desk' ELSE 'portal' END`.as('channel'),
      ])
      .$narrowType<{ apartmentLabel: NotNull }>()
      .where(matchesFilters({ status, buildingId, apartmentId, residentAccountId })),
  searchColumns: ['name', 'contact'],
  searchConditions: [matchesApartmentLabel],
  defaultSort: pendingFirst.sort,
});
