'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import { WarrantyFields } from '@/components/devices/DeviceFields';
import { SelectField } from '@/components/form/ChoiceFields';
import { FieldRow } from '@/components/form/Field';
import { CommunityField } from '@/components/form/OptionFields';
import { NumberField, TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { SENSOR_TOPIC_PREFIX } from '@/constants/devices';
import {
  sensorApi,
  sensorKindSchema,
  sensorStatusSchema,
  type Sensor,
} from '@/contracts/devices/sensor';

const READING_REFRESH_INTERVAL_MS = 10_000;

function SerialNumberField({ isRegistered }: { isRegistered: boolean }): ReactNode {
  const t = useTranslations('sensor');
  const topic = SENSOR_TOPIC_PREFIX + (useWatch({ name: 'serialNumber' }) ?? '…');
  return (
    <TextField
      name="serialNumber"
      hint={t('topicHint', { topic })}
      isDisabled={isRegistered}
      isRequired
    />
  );
}

export function SensorScreen(): ReactNode {
  const t = useTranslations('sensor');

  function renderReading({ kind, lastValue: value, threshold }: Sensor): ReactNode {
    if (value === null) return null;
    const isBinary = threshold === 1 && (value === 0 || value === 1);
    return isBinary
      ? t(`binaryReadings.${kind}.${value ? 'on' : 'off'}`)
      : t('reading', { value, threshold });
  }
  return (
    <ResourceScreen
      api={sensorApi}
      columns={[
        'name',
        'communityId',
        'kind',
        'location',
        { field: 'status', tones: { normal: 'success', alarm: 'danger', silent: 'warning' } },
        { field: 'lastValue', render: renderReading },
        'lastReadingAt',
      ]}
      filters={[
        { field: 'status', values: sensorStatusSchema.options },
        { field: 'kind', values: sensorKindSchema.options },
      ]}
      refetchIntervalMs={READING_REFRESH_INTERVAL_MS}
      getRowActions={({ name }) => [
        {
          label: t('showAlerts'),
          permission: 'deviceAlert.read',
          href: `/device/devs_event?kind=sensor&keyword=${encodeURIComponent(name)}`,
        },
      ]}
      defaultValues={{ kind: 'smoke', threshold: 1 }}
      renderFields={(sensor) => (
        <>
          <CommunityField dependentFields={['supplierId']} />
          <TextField name="name" isRequired />
          <TextField name="location" isRequired />
          <SerialNumberField isRegistered={Boolean(sensor)} />
          <FieldRow>
            <SelectField name="kind" values={sensorKindSchema.options} isRequired />
            <NumberField name="threshold" isRequired />
          </FieldRow>
          <WarrantyFields />
        </>
      )}
    />
  );
}
