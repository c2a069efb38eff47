import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { deviceStatusTones } from '@/components/devices/tones';
import { Chip } from '@/components/ui/Chip';
import type { DisplayField } from '@/components/ui/FieldValue';
import type { Device } from '@/contracts/devices/device';
import { MAX_CLOCK_OFFSET_SECONDS } from '@/logic/devices/deviceClock';

function ConnectionStatus({
  device: { status, isInService, clockOffsetSeconds },
}: {
  device: Device;
}): ReactNode {
  const t = useTranslations('device');
  return (
    <span className="flex flex-wrap gap-1">
      <Chip tone={deviceStatusTones[status]}>{t(`values.status.${status}`)}</Chip>
      {!isInService && <Chip>{t('outOfService')}</Chip>}
      {Math.abs(clockOffsetSeconds ?? 0) > MAX_CLOCK_OFFSET_SECONDS && (
        <Chip tone="warning">{t('clockWrong')}</Chip>
      )}
    </span>
  );
}

function SynchronizationStatus({
  device: { pendingCount, failedCount },
}: {
  device: Device;
}): ReactNode {
  const t = useTranslations('device');
  if (pendingCount + failedCount === 0) return t('upToDate');
  return (
    <span className="flex flex-wrap gap-1">
      {pendingCount > 0 && <Chip tone="warning">{t('pendingCount', { count: pendingCount })}</Chip>}
      {failedCount > 0 && <Chip tone="danger">{t('failedCount', { count: failedCount })}</Chip>}
    </span>
  );
}

export const deviceStatusFields: DisplayField<Device>[] = [
  { field: 'status', render: (device) => <ConnectionStatus device={device} /> },
  {
    field: 'pendingCount',
    render: (device) =>
      device.protocol !== 'plateCamera' && <SynchronizationStatus device={device} />,
  },
];
