'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { deviceStatusTones } from '@/components/devices/tones';
import { SelectField } from '@/components/form/ChoiceFields';
import { CommunityField, OptionField } from '@/components/form/OptionFields';
import { TextField } from '@/components/form/TextFields';
import { OpenLaneDialog } from '@/components/parking/OpenLaneDialog';
import { LotField } from '@/components/parking/ParkingFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { Chip } from '@/components/ui/Chip';
import { PARKING_REFRESH_INTERVAL_MS } from '@/constants/parking';
import { laneDirectionSchema } from '@/contracts/parking/parkingEvent';
import { parkingLaneApi } from '@/contracts/parking/parkingLane';
import { parkingLotApi } from '@/contracts/parking/parkingLot';
import { useApiMutation } from '@/hooks/useApi';

export function ParkingLaneScreen(): ReactNode {
  const t = useTranslations('parkingLane');
  const resendAllowlist = useApiMutation(parkingLaneApi.resendAllowlist, {
    successMessage: t('allowlistQueued'),
  });
  return (
    <ResourceScreen
      api={parkingLaneApi}
      refetchIntervalMs={PARKING_REFRESH_INTERVAL_MS}
      columns={[
        'name',
        'communityId',
        'lotName',
        { field: 'direction', tones: { entry: 'info' } },
        'deviceName',
        { field: 'deviceStatus', tones: deviceStatusTones },
        {
          field: 'unsentPlateCount',
          render: ({ deviceId, unsentPlateCount: count }) =>
            deviceId && (
              <Chip tone={count > 0 ? 'warning' : 'success'}>
                {t('allowlistStatus', { count })}
              </Chip>
            ),
        },
      ]}
      filters={[
        { field: 'lotId', contract: parkingLotApi.data },
        { field: 'direction', values: laneDirectionSchema.options },
      ]}
      getRowActions={(lane) => [
        {
          label: t('open'),
          permission: 'parkingLane.write',
          isHidden: !lane.deviceId,
          dialog: <OpenLaneDialog lane={lane} />,
        },
        {
          label: t('resendAllowlist'),
          permission: 'parkingLane.write',
          isHidden: !lane.deviceId,
          onSelect: () => resendAllowlist.mutate({ id: lane.id }),
        },
      ]}
      renderFields={(lane) => (
        <>
          <CommunityField dependentFields={['lotId', 'deviceId']} />
          <LotField isDisabled={Boolean(lane)} />
          <TextField name="name" isRequired />
          <SelectField name="direction" values={laneDirectionSchema.options} isRequired />
          <OptionField
            name="deviceId"
            contract={parkingLaneApi.cameras}
            parentField="communityId"
          />
        </>
      )}
    />
  );
}
