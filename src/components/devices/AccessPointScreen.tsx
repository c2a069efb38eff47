'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { SwitchField } from '@/components/form/ChoiceFields';
import { CommunityField, OptionField } from '@/components/form/OptionFields';
import { TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { Chip } from '@/components/ui/Chip';
import { buildingApi } from '@/contracts/communities/building';
import { unitApi } from '@/contracts/communities/unit';
import {
  accessPointApi,
  accessPointKindSchema,
  type AccessPoint,
} from '@/contracts/devices/accessPoint';

export function AccessPointScreen(): ReactNode {
  const t = useTranslations('accessPoint');

  function renderAudience({ isRestricted, buildingName, unitName }: AccessPoint): ReactNode {
    if (isRestricted) return <Chip tone="warning">{t('fields.isRestricted')}</Chip>;
    if (!buildingName) return <Chip tone="info">{t('allResidents')}</Chip>;
    return <Chip>{t('residentsOf', { name: [buildingName, unitName].join(' ').trim() })}</Chip>;
  }
  return (
    <ResourceScreen
      api={accessPointApi}
      columns={[
        'name',
        'communityId',
        'kind',
        { field: 'isRestricted', label: t('opensFor'), render: renderAudience },
        'deviceCount',
      ]}
      filters={[
        { field: 'kind', values: accessPointKindSchema.options },
        { field: 'buildingId', contract: buildingApi.data },
      ]}
      getRowActions={({ id }) => [
        {
          label: t('showDevices'),
          permission: 'device.read',
          href: `/device/device?accessPointId=${id}`,
        },
      ]}
      renderFields={() => (
        <>
          <CommunityField dependentFields={['buildingId', 'unitId']} />
          <TextField name="name" isRequired />
          <OptionField
            name="buildingId"
            contract={buildingApi.data}
            parentField="communityId"
            dependentFields={['unitId']}
          />
          <OptionField name="unitId" contract={unitApi.data} parentField="buildingId" />
          <SwitchField name="isRestricted" />
        </>
      )}
    />
  );
}
