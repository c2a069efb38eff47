import { describe, expect, it } from 'vitest';
import { getHouseholdEnd, listDependants, listHousemates } from '@/logic/access/household';

function createMember(
  id: number,
  occupancyType: 'owner' | 'family' | 'tenant',
  movedOutAt: string | null = null,
) {
  return { id, occupancyType, createdAt: `2026-0${id}-01`, movedOutAt };
}

const [owner, ownersChild, tenant, tenantsChild] = [
  createMember(1, 'owner'),
  createMember(2, 'family'),
  createMember(3, 'tenant'),
  createMember(4, 'family'),
];
const occupancies = [owner, ownersChild, tenant, tenantsChild];

it('takes the family that was registered during the tenancy with the tenant', () => {
  expect(listDependants(occupancies, tenant)).toEqual([tenantsChild]);
});

it('takes the other family with the owner', () => {
  expect(listDependants(occupancies, owner)).toEqual([ownersChild]);
});

it('takes nobody with a family member', () => {
  expect(listDependants([ownersChild, tenantsChild], ownersChild)).toEqual([]);
});

it('takes nobody while another tenant stays', () => {
  expect(listDependants([...occupancies, createMember(5, 'tenant')], tenant)).toEqual([]);
});

it('counts family that was registered between two tenancies as the owner’s', () => {
  const newTenant = createMember(5, 'tenant');
  expect(
    listDependants(
      [owner, createMember(3, 'tenant', '2026-03-20'), tenantsChild, newTenant],
      newTenant,
    ),
  ).toEqual([]);
});

describe('with a lease that ends', () => {
  const leaseholder = { ...tenant, endsOn: '2026-06-30' };
  const nextTenant = { ...createMember(5, 'tenant'), startsOn: '2026-07-01', endsOn: '2027-06-30' };
  const nextTenantsChild = createMember(6, 'family');
  const household = [owner, ownersChild, leaseholder, tenantsChild];
  const successiveHouseholds = [...household, nextTenant, nextTenantsChild];

  it.each([
    ['the owner’s family', ownersChild, null],
    ['the tenant’s family', tenantsChild, '2026-06-30'],
    ['the next tenant’s family', nextTenantsChild, '2027-06-30'],
  ])('gives %s the last day of their own household', (_name, member, expectedDay) => {
    expect(getHouseholdEnd(successiveHouseholds, member)).toBe(expectedDay);
  });

  it.each([
    ['2026-09-30', '2026-09-30'],
    [null, null],
  ])('lets the family stay with a joint tenant whose last day is %s', (endsOn, expectedDay) => {
    const jointTenant = { ...createMember(5, 'tenant'), endsOn };
    expect(getHouseholdEnd([...household, jointTenant], tenantsChild)).toBe(expectedDay);
  });

  it('takes only the tenant’s own family when the next tenant is already registered', () => {
    expect(listDependants(successiveHouseholds, leaseholder)).toEqual([tenantsChild]);
  });

  it('assigns a family member with a first day to the lease that covers it', () => {
    const newborn = { ...createMember(7, 'family'), startsOn: '2026-06-01' };
    expect(getHouseholdEnd([...successiveHouseholds, newborn], newborn)).toBe('2026-06-30');
  });

  it('keeps successive tenants out of each other’s household', () => {
    expect(listHousemates(successiveHouseholds, nextTenant)).toEqual([nextTenantsChild]);
  });
});
