import { maxBy } from 'es-toolkit';
import type { Occupancy } from '@/contracts/communities/resident';

// An apartment can have several households: the owner's, the tenants', and that of tenants whose
// lease starts later. Each function takes the apartment's `occupancies`, past ones included.

type HouseholdMember = Pick<Occupancy, 'id' | 'occupancyType' | 'createdAt' | 'movedOutAt'> &
  Partial<Pick<Occupancy, 'startsOn' | 'endsOn'>>;

/** Whether `earlier` is over when `later` begins. A handover may happen on the lease's last day. */
function endsBefore(earlier: HouseholdMember, later: HouseholdMember): boolean {
  return Boolean(
    (earlier.movedOutAt && earlier.movedOutAt <= later.createdAt) ||
    (earlier.endsOn && later.startsOn && earlier.endsOn <= later.startsOn),
  );
}

/** A family member joins the latest tenant who was registered before them and had not left. */
function findTenant(
  occupancies: HouseholdMember[],
  member: HouseholdMember,
): HouseholdMember | undefined {
  if (member.occupancyType === 'owner') return undefined;
  if (member.occupancyType === 'tenant') return member;
  const tenants = occupancies.filter(
    (other) =>
      other.occupancyType === 'tenant' && other.id < member.id && !endsBefore(other, member),
  );
  const startedTenants = tenants.filter(
    ({ startsOn }) => !startsOn || !member.startsOn || startsOn <= member.startsOn,
  );
  return maxBy(startedTenants.length > 0 ? startedTenants : tenants, ({ id }) => id);
}

/** Lists the current tenants who share the lease of `member`, or else the current owner. */
export function listHeads<Member extends HouseholdMember>(
  occupancies: Member[],
  member: HouseholdMember,
): Member[] {
  const current = occupancies.filter(({ movedOutAt }) => !movedOutAt);
  const tenant = findTenant(occupancies, member);
  const jointTenants = current.filter(
    (other) =>
      tenant &&
      other.occupancyType === 'tenant' &&
      (other.id === tenant.id || (!endsBefore(tenant, other) && !endsBefore(other, tenant))),
  );
  return jointTenants.length > 0
    ? jointTenants
    : current.filter(({ occupancyType }) => occupancyType === 'owner');
}

/** Lists the other current members of the household of `member`. */
export function listHousemates<Member extends HouseholdMember>(
  occupancies: Member[],
  member: HouseholdMember,
): Member[] {
  const headIds = listHeads(occupancies, member).map(({ id }) => id);
  return occupancies.filter((other) => {
    if (other.id === member.id || other.movedOutAt) return false;
    const otherHeads = listHeads(occupancies, other);
    return headIds.length === 0
      ? otherHeads.length === 0
      : otherHeads.some(({ id }) => headIds.includes(id));
  });
}

/** Lists the family members who leave with `member`: those of an owner, or of a lease's last tenant. */
export function listDependants<Member extends HouseholdMember>(
  occupancies: Member[],
  member: HouseholdMember,
): Member[] {
  return occupancies.filter((other) => {
    if (other.occupancyType !== 'family' || other.movedOutAt) return false;
    const heads = listHeads(occupancies, other);
    return heads.length === 1 && heads[0].id === member.id;
  });
}

/** Returns the last day of the household that the family member `member` leaves with, if it has one. */
export function getHouseholdEnd(
  occupancies: HouseholdMember[],
  member: HouseholdMember,
): string | null {
  if (member.occupancyType !== 'family') return null;
  const lastDays = listHeads(occupancies, member).map(({ endsOn }) => endsOn);
  return lastDays.every(Boolean) ? (lastDays.sort().at(-1) ?? null) : null;
}
