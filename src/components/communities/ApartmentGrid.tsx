'use client';

import { groupBy, orderBy } from 'es-toolkit';
import { CreditCard, ScanFace, Smartphone, Users } from 'lucide-react';
import Link from 'next/link';
import { useTranslations } from 'next-intl';
import { parseAsInteger, useQueryState } from 'nuqs';
import type { ReactNode } from 'react';
import { Card } from '@/components/ui/Card';
import { Chip, getToneClasses, type Tone } from '@/components/ui/Chip';
import { Combobox } from '@/components/ui/Combobox';
import { mergeClasses } from '@/components/ui/mergeClasses';
import { RequireCommunity } from '@/components/ui/RequireCommunity';
import { EmptyState, QueryState } from '@/components/ui/States';
import {
  apartmentApi,
  occupancyStatusSchema,
  type CensusEntry,
  type OccupancyStatus,
} from '@/contracts/communities/apartment';
import { buildingApi } from '@/contracts/communities/building';
import { useApiQuery } from '@/hooks/useApi';

export const occupancyTones: Record<OccupancyStatus, Tone> = {
  vacant: 'neutral',
  occupied: 'success',
  rented: 'info',
};

const countIcons = [
  ['residentCount', Users],
  ['cardCount', CreditCard],
  ['faceCount', ScanFace],
  ['mobileKeyCount', Smartphone],
] as const;

function ApartmentTile({ apartment }: { apartment: CensusEntry }): ReactNode {
  const t = useTranslations('apartment');
  const { id, apartmentNumber, occupancyStatus } = apartment;
  return (
    <Link
      href={`/quarter/door/${id}`}
      prefetch={false}
      className={mergeClasses(
        'min-w-34 rounded-md px-2 py-1 text-xs tabular-nums hover:outline-2',
        getToneClasses({ tone: occupancyTones[occupancyStatus] }),
      )}
    >
      <span className="flex items-baseline justify-between gap-2">
        <span className="text-sm font-semibold">{apartmentNumber}</span>
        {t(`values.occupancyStatus.${occupancyStatus}`)}
      </span>
      <span className="flex h-5 items-center gap-2">
        {countIcons
          .filter(([field]) => apartment[field] > 0)
          .map(([field, Icon]) => (
            <span key={field} className="flex items-center gap-0.5">
              <Icon role="img" aria-label={t(`counts.${field}`)} className="size-3.5" />
              {apartment[field]}
            </span>
          ))}
      </span>
    </Link>
  );
}

function UnitGrid({ apartments }: { apartments: CensusEntry[] }): ReactNode {
  const floors = orderBy(
    Object.values(groupBy(apartments, (apartment) => apartment.floorLevel)),
    [([first]) => first.floorLevel],
    ['desc'],
  );
  return (
    <div className="min-w-0 space-y-1.5">
      <h2 className="pl-11">{apartments[0].unitName}</h2>
      {floors.map((floor) => (
        <div key={floor[0].floorLevel} className="flex items-center gap-2">
          <span className="w-9 shrink-0 truncate text-right text-xs text-muted">
            {floor[0].floorName}
          </span>
          <div className="flex flex-wrap gap-1.5">
            {floor.map((apartment) => (
              <ApartmentTile key={apartment.id} apartment={apartment} />
            ))}
          </div>
        </div>
      ))}
    </div>
  );
}

function CommunityGrid({ communityId }: { communityId: number }): ReactNode {
  const t = useTranslations();
  const [buildingId, setBuildingId] = useQueryState('buildingId', parseAsInteger);
  const buildings = useApiQuery(buildingApi.data, { communityId });
  const building = buildings.data?.find(({ id }) => id === buildingId) ?? buildings.data?.[0];
  const census = useApiQuery(
    apartmentApi.census,
    { communityId, buildingId: building?.id },
    { enabled: !buildings.isPending },
  );
  return (
    <Card>
      <div className="flex flex-wrap items-center gap-2 border-b p-3">
        <Combobox
          aria-label={t('common.fields.buildingId')}
          options={buildings.data ?? []}
          selectedOptions={building ? [building] : []}
          onSelect={(option) => setBuildingId(option?.id ?? null)}
          className="mr-auto w-full sm:w-48"
        />
        <span className="flex flex-wrap gap-x-3 text-xs text-muted max-sm:w-full sm:mr-2">
          {countIcons.map(([field, Icon]) => (
            <span key={field} className="flex items-center gap-1">
              <Icon className="size-3.5" />
              {t(`apartment.counts.${field}`)}
            </span>
          ))}
        </span>
        {occupancyStatusSchema.options.map((status) => (
          <Chip key={status} tone={occupancyTones[status]}>
            {t(`apartment.values.occupancyStatus.${status}`)}{' '}
            {census.data?.filter((entry) => entry.occupancyStatus === status).length}
          </Chip>
        ))}
      </div>
      <QueryState query={census}>
        {(entries) =>
          entries.length === 0 ? (
            <EmptyState title={t('common.empty')} description={t('apartment.emptyHint')} />
          ) : (
            <div className="flex flex-wrap items-end gap-x-10 gap-y-6 p-4">
              {Object.entries(groupBy(entries, (entry) => entry.unitId)).map(
                ([unitId, apartments]) => (
                  <UnitGrid key={unitId} apartments={apartments} />
                ),
              )}
            </div>
          )
        }
      </QueryState>
    </Card>
  );
}

export function ApartmentGrid(): ReactNode {
  return (
    <RequireCommunity>
      {(communityId) => <CommunityGrid communityId={communityId} />}
    </RequireCommunity>
  );
}
