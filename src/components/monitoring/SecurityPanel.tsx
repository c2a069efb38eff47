'use client';

import {
  AlarmSmoke,
  Car,
  CardSim,
  CreditCard,
  DoorOpen,
  Footprints,
  ListRestart,
  ScanFace,
  ShieldAlert,
  WifiOff,
  type LucideIcon,
} from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { RecordIcon, RecordList, RecordRow } from '@/components/monitoring/RecordList';
import { TabPanel } from '@/components/monitoring/TabPanel';
import { Button } from '@/components/ui/Button';
import { Chip } from '@/components/ui/Chip';
import { Photo } from '@/components/ui/Photo';
import { useSession } from '@/contexts/SessionContext';
import { deviceAlertApi } from '@/contracts/devices/deviceAlert';
import type { Dashboard } from '@/contracts/monitoring/dashboard';
import type { AlertRecord, ScanRecord } from '@/contracts/monitoring/dashboardRecords';
import { useApiMutation } from '@/hooks/useApi';

const iconsByAlertKind: Record<AlertRecord['kind'], LucideIcon> = {
  stranger: ScanFace,
  deniedCard: CreditCard,
  blockedCard: CreditCard,
  forcedDoor: ShieldAlert,
  doorHeldOpen: DoorOpen,
  sensor: AlarmSmoke,
  offline: WifiOff,
  credentialsLost: ListRestart,
  simExpiry: CardSim,
  blockedPlate: Car,
};
const tonesByAlertStatus = {
  open: 'danger',
  acknowledged: 'warning',
  resolved: 'neutral',
} as const;

function AcknowledgeButton({ id }: { id: number }): ReactNode {
  const t = useTranslations('deviceAlert');
  const acknowledgement = useApiMutation(deviceAlertApi.acknowledge);
  return (
    <Button
      isPending={acknowledgement.isPending}
      onClick={() => acknowledgement.mutate({ ids: [id] })}
      className="relative h-5.5 border-danger px-2 text-xs font-semibold text-danger after:absolute after:-inset-2 hover:bg-danger hover:text-on-primary"
    >
      {t('acknowledge')}
    </Button>
  );
}

function AlertRow({ record }: { record: AlertRecord }): ReactNode {
  const t = useTranslations('deviceAlert');
  const canAcknowledge = useSession().hasPermission('deviceAlert.write');
  const { id, kind, status, photoUrl, occurrenceCount: count } = record;
  const title = t(`values.kind.${kind}`);
  const tone = tonesByAlertStatus[status];
  return (
    <RecordRow
      record={record}
      picture={
        photoUrl ? (
          <Photo url={photoUrl} alt={`${title} · ${record.location}`} />
        ) : (
          <RecordIcon icon={iconsByAlertKind[kind]} tone={tone} />
        )
      }
      title={<span className={status === 'open' ? 'text-danger' : undefined}>{title}</span>}
      details={[record.location, record.subject, count > 1 ? t('repeatCount', { count }) : null]}
      status={
        status === 'open' && canAcknowledge ? (
          <AcknowledgeButton id={id} />
        ) : (
          <Chip tone={tone}>{t(`values.status.${status}`)}</Chip>
        )
      }
    />
  );
}

function ScanRow({ record }: { record: ScanRecord }): ReactNode {
  const t = useTranslations('patrolRecord');
  const { checkpointName: name, photoUrl, isLate } = record;
  return (
    <RecordRow
      record={record}
      picture={
        photoUrl ? (
          <Photo url={photoUrl} alt={t('photoOf', { name })} />
        ) : (
          <RecordIcon icon={Footprints} />
        )
      }
      title={
        <>
          {name}{' '}
          <span title={record.note} className="ml-1 text-sm font-normal">
            {record.note}
          </span>
        </>
      }
      details={[record.personName, record.routeName]}
      status={<Chip tone={isLate ? 'warning' : 'success'}>{t(`values.isLate.${isLate}`)}</Chip>}
    />
  );
}

/** The alert and patrol tabs. */
export function SecurityPanel({
  deviceAlerts,
  openAlertCount,
  patrolRecords,
}: Pick<Dashboard, 'deviceAlerts' | 'openAlertCount' | 'patrolRecords'>): ReactNode {
  const t = useTranslations('monitoring');
  return (
    <TabPanel
      title={t('security')}
      urlKey="security"
      className="[grid-area:security]"
      tabs={[
        {
          name: 'alerts',
          label: (
            <>
              {t('alerts')}
              {openAlertCount > 0 && (
                <Chip tone="danger" className="-mt-0.5 rounded-full font-sans text-sm leading-4">
                  {openAlertCount}
                </Chip>
              )}
            </>
          ),
          permission: 'deviceAlert.read',
          content: (
            <RecordList
              records={deviceAlerts}
              emptyText={t('noAlerts')}
              renderRow={(record) => <AlertRow record={record} />}
            />
          ),
        },
        {
          name: 'patrols',
          label: t('patrolRecords'),
          permission: 'patrolRecord.read',
          content: (
            <RecordList
              records={patrolRecords}
              emptyText={t('noPatrolRecords')}
              renderRow={(record) => <ScanRow record={record} />}
            />
          ),
        },
      ]}
    />
  );
}
