'use client';

import { uniqBy } from 'es-toolkit';
import { useTranslations } from 'next-intl';
import { parseAsInteger, parseAsString, parseAsStringLiteral, useQueryStates } from 'nuqs';
import { useMemo, useState, type ReactNode } from 'react';
import type { MapFocus } from '@/components/map/CommunityMap';
import { LoadingNote, MapView } from '@/components/map/MapView';
import { StatisticsDialog } from '@/components/map/StatisticsDialog';
import { StatisticsList } from '@/components/map/StatisticsList';
import { Alert } from '@/components/ui/Alert';
import { Combobox } from '@/components/ui/Combobox';
import { Logo } from '@/components/ui/Logo';
import { SearchInput } from '@/components/ui/SearchInput';
import { SegmentedControl } from '@/components/ui/SegmentedControl';
import { QueryState } from '@/components/ui/States';
import { DEFAULT_SEARCH_AREA, MAP_DETAIL_ZOOM, MAP_INITIAL_ZOOM } from '@/constants/map';
import { HOME_PATH } from '@/constants/navigation';
import { mapApi, type CommunityLocation } from '@/contracts/monitoring/map';
import type { Option } from '@/contracts/resource';
import { useApiQuery } from '@/hooks/useApi';
import { hasPosition, matchesKeyword } from '@/logic/monitoring/places';

const VIEWS = ['map', 'list'] as const;
const NO_COMMUNITIES: CommunityLocation[] = [];

const parsers = {
  province: parseAsInteger,
  city: parseAsInteger,
  community: parseAsInteger,
  keyword: parseAsString.withDefault(''),
  view: parseAsStringLiteral(VIEWS).withDefault('map'),
};

function filterByArea(
  communities: CommunityLocation[],
  province: number | null,
  city: number | null,
): CommunityLocation[] {
  return communities.filter(
    ({ provinceId, cityId }) =>
      (!province || provinceId === province) && (!city || cityId === city),
  );
}

function getAreaFocus(
  communities: CommunityLocation[],
  province: number | null,
  city: number | null,
): MapFocus {
  const positions = filterByArea(communities, province, city).filter(hasPosition);
  if (province && positions.length > 0) {
    return { positions, maxZoom: city ? MAP_DETAIL_ZOOM : MAP_INITIAL_ZOOM };
  }
  const center =
    positions.find(({ cityId }) => cityId === DEFAULT_SEARCH_AREA.cityId) ??
    positions[0] ??
    DEFAULT_SEARCH_AREA;
  return { positions: [center], maxZoom: MAP_INITIAL_ZOOM };
}

function RegionSelect({
  level,
  communities,
  selectedId,
  onSelect,
}: {
  level: 'province' | 'city';
  communities: CommunityLocation[];
  selectedId: number | null;
  onSelect: (id: number | null) => void;
}): ReactNode {
  const t = useTranslations('monitoring');
  const regions = communities.map((community): Option => ({
    id: community[`${level}Id`],
    name: community[`${level}Name`],
  }));
  const options = uniqBy(regions, ({ id }) => id);
  return (
    <Combobox
      aria-label={t(`levels.${level}`)}
      emptyLabel={t(`allLevels.${level}`)}
      options={options}
      selectedOptions={options.filter(({ id }) => id === selectedId)}
      disabled={options.length === 0}
      onSelect={(option) => onSelect(option?.id ?? null)}
      className="w-36 max-sm:grow"
    />
  );
}

export function MapScreen(): ReactNode {
  const t = useTranslations('communityMap');
  const query = useApiQuery(mapApi.locations, {});
  const allCommunities = query.data ?? NO_COMMUNITIES;
  const [{ province, city, community, keyword, view }, setUrlState] = useQueryStates(parsers);
  const [isMapUnavailable, setIsMapUnavailable] = useState(false);
  const shownView = isMapUnavailable ? 'list' : view;
  const selectedCommunity = allCommunities.find(({ id }) => id === community);
  const communities = useMemo(
    () =>
      filterByArea(allCommunities, province, city).filter(({ name, cityName, address }) =>
        matchesKeyword([name, cityName, address], keyword),
      ),
    [allCommunities, province, city, keyword],
  );

  function renderView(): ReactNode {
    return shownView === 'map' ? (
      <MapView
        key={`${province} ${city}`}
        communities={communities}
        keyword={keyword.trim()}
        initialFocus={getAreaFocus(allCommunities, province, city)}
        onSelect={({ id }) => setUrlState({ community: id })}
        onUnavailable={() => setIsMapUnavailable(true)}
      />
    ) : (
      <div
        tabIndex={0}
        role="region"
        aria-label={t('views.list')}
        className="space-y-4 overflow-y-auto p-4 -outline-offset-2"
      >
        {isMapUnavailable && <Alert tone="warning">{t('mapUnavailable')}</Alert>}
        <StatisticsList communities={communities} />
      </div>
    );
  }

  return (
    <main className="flex h-dvh flex-col">
      <header className="flex flex-wrap items-center gap-2 border-b bg-surface px-4 py-3">
        <a href={HOME_PATH} className="flex rounded-lg">
          <Logo hasName={false} />
        </a>
        <h1 className="mr-auto pt-1 pl-1 text-xl">{t('title')}</h1>
        <SegmentedControl
          label={t('view')}
          value={shownView}
          options={VIEWS.map((value) => ({ value, label: t(`views.${value}`) }))}
          onChange={(newView) => {
            setIsMapUnavailable(false);
            void setUrlState({ view: newView });
          }}
        />
        <RegionSelect
          level="province"
          communities={allCommunities}
          selectedId={province}
          onSelect={(id) => setUrlState({ province: id, city: null })}
        />
        <RegionSelect
          level="city"
          communities={province ? filterByArea(allCommunities, province, null) : []}
          selectedId={city}
          onSelect={(id) => setUrlState({ city: id })}
        />
        <SearchInput
          placeholder={t('searchHint')}
          value={keyword}
          onChange={(text) => setUrlState({ keyword: text })}
          className="w-full sm:w-72"
        />
      </header>
      {query.isPending ? <LoadingNote /> : <QueryState query={query}>{renderView}</QueryState>}
      {selectedCommunity && (
        <StatisticsDialog
          community={selectedCommunity}
          onClose={() => setUrlState({ community: null })}
        />
      )}
    </main>
  );
}
