import { sql, type NotNull } from 'kysely';
import type { FaceApprovalFilters } from '@/contracts/access/faceApproval';
import type { Database } from '@/database/client';
import { isAnyOf, matchesFilters } from '@/database/conditions';
import { livesIn, selectApartmentLabels } from '@/database/queries/access/households';
import { selectDeviceCounts } from '@/database/queries/devices/deviceCredentials';
import { pendingFirst } from '@/database/queries/access/queueOrder';
import { createRecordQueries } from '@/database/recordQueries';
import { createResidentSearch } from '@/database/referenceSearch';

export const faceApprovalQueries = createRecordQueries({
  table: 'faceApprovals',
  // `consenterId` selects a resident's own photos and those they submitted as a guardian.
  select: (db, filters: FaceApprovalFilters & { consenterId?: number }) =>
    db
      .selectFrom('faceApprovals')
      .leftJoin('residents', 'residents.id', 'residentId')
      .selectAll('faceApprovals')
      .select(pendingFirst.selection)
      .select(['name as residentName', selectApartmentLabels('residents.id').as('apartmentLabel')])
      .select(selectDeviceCounts('faceId', 'faceApprovals.id'))
      .$narrowType<{ residentName: NotNull }>()
      .where(matchesFilters({ status: filters.status, residentId: filters.residentId }))
      .where(livesIn('residents.id', filters))
      .$if(Boolean(filters.consenterId), (query) =>
        query
          .where(sql<boolean>`${filters.consenterId} IN ("residentId", "guardianResidentId")`)
          .where('status', '<>', 'replaced'),
      ),
  searchConditions: [createResidentSearch('nameOrMobile')],
  defaultSort: pendingFirst.sort,
});

/** Lists those of `residentIds` who have ever consented for themselves, and so are at least 14. */
export async function listSelfConsentingIds(
  db: Database,
  residentIds: number[],
): Promise<number[]> {
  const faces = await db
    .selectFrom('faceApprovals')
    .select('residentId')
    .where(isAnyOf('residentId', residentIds))
    .where('isUnder14', '=', false)
    .execute();
  return faces.map(({ residentId }) => residentId);
}

/** Lists the resident's submissions that still have a photo: at most one pending and one approved. */
export function listStoredFaces(
  db: Database,
  filters: { residentId: number; status?: 'pending' | 'approved' },
): Promise<{ id: number; photoFileId: string }[]> {
  return db
    .selectFrom('faceApprovals')
    .select(['id', 'photoFileId'])
    .where(matchesFilters(filters))
    .where('photoFileId', 'is not', null)
    .$narrowType<{ photoFileId: string }>()
    .execute();
}
