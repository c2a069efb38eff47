import type { AuditAction, AuditContext } from '@/backend/audit';
import { createFieldError, requireRecord, requireTransition } from '@/backend/http/errors';
import { announceSubmission, recordRequestChange } from '@/backend/serviceRequests/requestEvents';
import { MAX_RELEASE_DAY_COUNT } from '@/constants/serviceRequests';
import type { OccupantFields } from '@/contracts/serviceRequests/fields';
import type { ItemRelease, ReleaseFields } from '@/contracts/serviceRequests/itemRelease';
import { getCommunityToday } from '@/database/queries/communities/communities';
import { itemReleaseQueries } from '@/database/queries/serviceRequests/itemReleases';
import { addDays } from '@/logic/dates';
import { releaseTransitions } from '@/logic/serviceRequests/workflows';

type StoredRelease = ItemRelease & { gateCode: string | null };

async function recordReleaseChange(
  context: AuditContext,
  { id, communityId }: Pick<ItemRelease, 'id' | 'communityId'>,
  action: AuditAction,
  before?: ItemRelease,
): Promise<StoredRelease> {
  const after = requireRecord(await itemReleaseQueries.find(context.db, [communityId], id));
  await recordRequestChange(context, {
    moduleName: 'itemRelease',
    action,
    recordName: after.apartmentLabel,
    before,
    after,
  });
  return after;
}

export async function submitRelease(
  context: AuditContext,
  fields: ReleaseFields & OccupantFields,
): Promise<StoredRelease> {
  const { db } = context;
  const { communityId, startsOn, endsOn } = fields;
  if (startsOn < (await getCommunityToday(db, communityId))) {
    throw createFieldError('startsOn', 'itemRelease.errors.startsInPast');
  }
  if (endsOn < startsOn || endsOn >= addDays(startsOn, MAX_RELEASE_DAY_COUNT)) {
    throw createFieldError('endsOn', 'itemRelease.errors.period', {
      dayCount: MAX_RELEASE_DAY_COUNT,
    });
  }
  const id = await itemReleaseQueries.insert(db, fields);
  await announceSubmission(db, 'itemRelease', communityId);
  return recordReleaseChange(context, { id, communityId }, 'create');
}

/** Applies `action` and `changes` to the locked `release`. */
export async function changeRelease(
  context: AuditContext,
  release: ItemRelease,
  action: keyof typeof releaseTransitions,
  changes: Partial<
    Pick<
      StoredRelease,
      'gateCode' | 'reason' | 'reviewerName' | 'reviewedAt' | 'guardName' | 'releasedAt'
    >
  > = {},
): Promise<StoredRelease> {
  const status = requireTransition(releaseTransitions, release.status, action);
  await itemReleaseQueries.update(context.db, release.id, { ...changes, status });
  return recordReleaseChange(context, release, action, release);
}
