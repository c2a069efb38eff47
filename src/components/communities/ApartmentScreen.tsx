'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { ApartmentGrid, occupancyTones } from '@/components/communities/ApartmentGrid';
import { ApartmentLink } from '@/components/communities/ApartmentLink';
import { FieldRow } from '@/components/form/Field';
import { CommunityField, OptionField } from '@/components/form/OptionFields';
import { NumberField, TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { useViewSwitch } from '@/components/ui/useViewSwitch';
import { apartmentApi, occupancyStatusSchema } from '@/contracts/communities/apartment';
import { buildingApi } from '@/contracts/communities/building';
import { unitApi } from '@/contracts/communities/unit';

const VIEWS = ['list', 'grid'] as const;

export function ApartmentScreen(): ReactNode {
  const t = useTranslations('apartment');
  const { view, viewSwitch } = useViewSwitch(VIEWS, (name) => t(`views.${name}`));
  return (
    <ResourceScreen
      api={apartmentApi}
      actions={viewSwitch}
      columns={[
        {
          field: 'label',
          render: ({ id, label }) => <ApartmentLink apartmentId={id} apartmentLabel={label} />,
        },
        'communityId',
        'floorLevel',
        'area',
        'ownerName',
        'ownerMobile',
        { field: 'occupancyStatus', tones: occupancyTones },
      ]}
      filters={[
        { field: 'buildingId', contract: buildingApi.data },
        { field: 'occupancyStatus', values: occupancyStatusSchema.options },
      ]}
      getRecordName={(apartment) => apartment.label}
      renderFields={(apartment) => (
        <>
          <CommunityField dependentFields={['buildingId', 'unitId']} />
          {!apartment && (
            <FieldRow>
              <OptionField
                name="buildingId"
                contract={buildingApi.data}
                parentField="communityId"
                dependentFields={['unitId']}
                isRequired
              />
              <OptionField
                name="unitId"
                contract={unitApi.data}
                parentField="buildingId"
                isRequired
              />
            </FieldRow>
          )}
          <TextField name="apartmentNumber" isRequired />
          <FieldRow>
            <NumberField name="floorLevel" />
            <TextField name="area" inputMode="decimal" />
          </FieldRow>
        </>
      )}
    >
      {view === 'grid' && <ApartmentGrid />}
    </ResourceScreen>
  );
}
