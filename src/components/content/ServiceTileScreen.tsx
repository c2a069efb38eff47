'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { linkColumn } from '@/components/content/contentColumns';
import { TileLayoutEditor } from '@/components/content/TileLayoutEditor';
import { SelectField } from '@/components/form/ChoiceFields';
import { CommunityField } from '@/components/form/OptionFields';
import { TextField } from '@/components/form/TextFields';
import { TileIcon } from '@/components/portal/HomeTileParts';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { RequireCommunity } from '@/components/ui/RequireCommunity';
import { useViewSwitch } from '@/components/ui/useViewSwitch';
import { serviceTileApi, tileIconSchema } from '@/contracts/content/serviceTile';

const VIEWS = ['layout', 'links'] as const;

export function ServiceTileScreen(): ReactNode {
  const t = useTranslations('serviceTile');
  const { view, viewSwitch } = useViewSwitch(VIEWS, (name) => t(`views.${name}`));
  return (
    <ResourceScreen
      api={serviceTileApi}
      defaultValues={{ icon: 'link' }}
      actions={viewSwitch}
      columns={[
        'name',
        { field: 'icon', render: (tile) => <TileIcon tile={tile} className="size-8" /> },
        'communityId',
        linkColumn,
      ]}
      renderFields={() => (
        <>
          <CommunityField />
          <TextField name="name" isRequired />
          <SelectField name="icon" values={tileIconSchema.options} isRequired />
          <TextField name="linkUrl" inputMode="url" isRequired />
        </>
      )}
    >
      {view === 'layout' && (
        <RequireCommunity>
          {(communityId) => <TileLayoutEditor communityId={communityId} />}
        </RequireCommunity>
      )}
    </ResourceScreen>
  );
}
