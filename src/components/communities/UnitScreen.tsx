'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { FloorsDialog } from '@/components/communities/FloorsDialog';
import { UnitDevicesDialog } from '@/components/devices/UnitDevicesDialog';
import { CommunityField, OptionField } from '@/components/form/OptionFields';
import { NumberField, TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { buildingApi } from '@/contracts/communities/building';
import { unitApi } from '@/contracts/communities/unit';

export function UnitScreen(): ReactNode {
  const t = useTranslations('unit');
  return (
    <ResourceScreen
      api={unitApi}
      columns={['buildingName', 'name', 'communityId', 'floorCount', 'apartmentCount']}
      filters={[{ field: 'buildingId', contract: buildingApi.data }]}
      getRecordName={(unit) => `${unit.buildingName} ${unit.name}`}
      getRowActions={(unit) => [
        {
          label: t('showDevices'),
          permission: ['device.read', 'accessPoint.read'],
          dialog: <UnitDevicesDialog unit={unit} />,
        },
        {
          label: t('renameFloors'),
          permission: 'unit.write',
          isHidden: unit.floorCount === 0,
          dialog: <FloorsDialog unit={unit} />,
        },
      ]}
      defaultValues={{ floorCount: 6 }}
      renderFields={(unit) => (
        <>
          <CommunityField dependentFields={['buildingId']} />
          <OptionField
            name="buildingId"
            contract={buildingApi.data}
            parentField="communityId"
            isDisabled={Boolean(unit)}
            isRequired
          />
          <TextField name="name" isRequired />
          {!unit && <NumberField name="floorCount" isRequired />}
        </>
      )}
    />
  );
}
