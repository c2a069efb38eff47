'use client';

import { useQueryClient } from '@tanstack/react-query';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { StatusWithNote } from '@/components/access/StatusWithNote';
import { useSelectionActions } from '@/components/access/useSelectionActions';
import { UnlockDoorButton } from '@/components/devices/UnlockDoorButton';
import { FormDialog } from '@/components/form/FormDialog';
import { TextAreaField } from '@/components/form/TextFields';
import { DataTable } from '@/components/table/DataTable';
import { DetailList } from '@/components/ui/DetailList';
import { Dialog, DialogBody } from '@/components/ui/Dialog';
import { PageHeader } from '@/components/ui/PageHeader';
import { Photo } from '@/components/ui/Photo';
import { deviceApi } from '@/contracts/devices/device';
import {
  alertKindSchema,
  alertStatusSchema,
  deviceAlertApi,
  type DeviceAlert,
} from '@/contracts/devices/deviceAlert';
import { useApiMutation } from '@/hooks/useApi';
import { usePushMessages } from '@/hooks/usePushMessages';
import { summarizeNames } from '@/logic/access/summarizeNames';
import { alertTransitions } from '@/logic/devices/alertWorkflow';
import { getFileUrl } from '@/logic/fileUrl';
import { canTransition } from '@/logic/transitions';

const statusTones = { open: 'danger', acknowledged: 'warning', resolved: 'neutral' } as const;
const DETAIL_FIELDS = [
  'sourceName',
  'subject',
  'occurredAt',
  'occurrenceCount',
  'acknowledgedByName',
  'acknowledgedAt',
  'resolvedByName',
  'resolvedAt',
  'resolution',
  'warrantyEndsOn',
  'supplierContact',
] as const;

function AlertPhoto({ alert, className }: { alert: DeviceAlert; className?: string }): ReactNode {
  const t = useTranslations('deviceAlert');
  return (
    alert.photoFileId && (
      <Photo
        url={getFileUrl(alert.photoFileId)}
        alt={`${t(`values.kind.${alert.kind}`)} · ${alert.location}`}
        className={className}
      />
    )
  );
}

function AlertDialog({ alert }: { alert: DeviceAlert }): ReactNode {
  const t = useTranslations('deviceAlert');
  return (
    <Dialog title={t(`values.kind.${alert.kind}`)} description={alert.location} layout="medium">
      <DialogBody>
        <AlertPhoto alert={alert} className="h-60 w-full object-contain" />
        <DetailList
          record={alert}
          fields={[
            { field: 'status', tones: statusTones },
            ...DETAIL_FIELDS.filter((field) => alert[field]),
          ]}
        />
      </DialogBody>
    </Dialog>
  );
}

function AlertKind({
  alert: { kind, subject, occurrenceCount, isBacklog },
}: {
  alert: DeviceAlert;
}): ReactNode {
  const t = useTranslations('deviceAlert');
  const notes = [
    subject,
    occurrenceCount > 1 && t('repeatCount', { count: occurrenceCount }),
    isBacklog && t('backlog'),
  ];
  return (
    <>
      {t(`values.kind.${kind}`)}
      <span className="block text-xs font-normal text-muted">
        {notes.filter(Boolean).join(' · ')}
      </span>
    </>
  );
}

export function DeviceAlertScreen(): ReactNode {
  const t = useTranslations('deviceAlert');
  const translateCommon = useTranslations('common');
  const queryClient = useQueryClient();
  usePushMessages(({ kind }) => {
    if (kind === 'deviceAlert') {
      void queryClient.invalidateQueries({ queryKey: [deviceAlertApi.list.path] });
    }
  });

  const acknowledgement = useApiMutation(deviceAlertApi.acknowledge, {
    successMessage: t('acknowledged'),
  });
  const { getRowActions, renderBulkActions } = useSelectionActions<DeviceAlert>(
    'deviceAlert.write',
    [
      {
        label: t('acknowledge'),
        appliesTo: ({ status }) => canTransition(alertTransitions, status, 'acknowledge'),
        onSelect: (ids) => acknowledgement.mutate({ ids }),
      },
      {
        label: t('resolve'),
        appliesTo: ({ status }) => canTransition(alertTransitions, status, 'resolve'),
        renderDialog: (alerts, ids) => (
          <FormDialog
            contract={deviceAlertApi.resolve}
            defaultValues={{ ids }}
            title={t('resolveTitle', { count: ids.length })}
            description={summarizeNames(
              alerts.map(({ kind, location }) => `${t(`values.kind.${kind}`)} (${location})`),
            )}
            submitLabel={t('resolve')}
            successMessage={t('resolved')}
          >
            <TextAreaField name="resolution" />
          </FormDialog>
        ),
      },
    ],
  );

  return (
    <>
      <PageHeader>
        <UnlockDoorButton />
      </PageHeader>
      <DataTable
        api={deviceAlertApi}
        columns={[
          { field: 'kind', render: (alert) => <AlertKind alert={alert} /> },
          'lastOccurredAt',
          'communityId',
          'location',
          'sourceName',
          {
            field: 'photoFileId',
            render: (alert) => alert.photoFileId && <AlertPhoto alert={alert} />,
          },
          {
            field: 'status',
            render: ({ status, resolution }) => (
              <StatusWithNote
                tone={statusTones[status]}
                label={t(`values.status.${status}`)}
                note={resolution}
              />
            ),
          },
        ]}
        filters={[
          { field: 'status', values: alertStatusSchema.options },
          { field: 'kind', values: alertKindSchema.options },
          { field: 'deviceId', contract: deviceApi.data },
          'dateRange',
        ]}
        getRowActions={(alert) => [
          ...getRowActions(alert),
          { label: translateCommon('details'), dialog: <AlertDialog alert={alert} /> },
        ]}
        renderBulkActions={renderBulkActions}
      />
    </>
  );
}
