'use client';

import { useTranslations } from 'next-intl';
import { parseAsInteger, useQueryState } from 'nuqs';
import type { ReactNode } from 'react';
import { CallbackDialog } from '@/components/devices/CallbackDialog';
import { DeviceFields } from '@/components/devices/DeviceFields';
import { DeviceLists } from '@/components/devices/DeviceLists';
import { deviceStatusFields } from '@/components/devices/DeviceStatus';
import { useDeviceActions } from '@/components/devices/useDeviceActions';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { RowActions } from '@/components/table/RowActions';
import { DetailList } from '@/components/ui/DetailList';
import { Dialog, DialogBody, DialogFooter } from '@/components/ui/Dialog';
import { QueryState } from '@/components/ui/States';
import { CONFIRMATION_REFRESH_INTERVAL_MS } from '@/constants/devices';
import { useDialog } from '@/contexts/DialogContext';
import { useSession } from '@/contexts/SessionContext';
import { accessPointApi } from '@/contracts/devices/accessPoint';
import { deviceApi, deviceProtocolSchema, deviceStatusSchema } from '@/contracts/devices/device';
import { supplierApi } from '@/contracts/devices/supplier';
import { useApiQuery } from '@/hooks/useApi';

function DeviceDrawer({ id, onClose }: { id: number; onClose: () => void }): ReactNode {
  const t = useTranslations();
  const { hasPermission } = useSession();
  const getDeviceActions = useDeviceActions();
  const query = useApiQuery(
    deviceApi.detail,
    { id },
    { refetchInterval: CONFIRMATION_REFRESH_INTERVAL_MS },
  );
  return (
    <Dialog title={query.data?.name ?? t('common.details')} layout="wideDrawer" onClose={onClose}>
      <QueryState query={query}>
        {(device) => (
          <DialogBody>
            <DetailList
              record={device}
              fields={[
                ...deviceStatusFields,
                'accessPointName',
                'protocol',
                'serialNumber',
                'lastSeenAt',
                {
                  field: 'address',
                  render: ({ address, protocol }) =>
                    address ?? (protocol === 'faceTerminal' && t('device.polls')),
                },
                'firmwareVersion',
                'personCount',
                'warrantyEndsOn',
                'supplierContact',
              ]}
              className="*:last:col-span-2"
            />
            {device.protocol !== 'plateCamera' && <DeviceLists device={device} />}
          </DialogBody>
        )}
      </QueryState>
      {query.data && hasPermission('device.write') && (
        <DialogFooter>
          <RowActions actions={getDeviceActions(query.data)} />
        </DialogFooter>
      )}
    </Dialog>
  );
}

export function DeviceScreen(): ReactNode {
  const t = useTranslations('common');
  const { openDialog } = useDialog();
  const [shownId, setShownId] = useQueryState('device', parseAsInteger);
  const getDeviceActions = useDeviceActions();
  return (
    <>
      <ResourceScreen
        api={deviceApi}
        columns={[
          'name',
          'communityId',
          'accessPointName',
          'protocol',
          'serialNumber',
          'lastSeenAt',
          ...deviceStatusFields,
        ]}
        filters={[
          { field: 'status', values: deviceStatusSchema.options },
          { field: 'protocol', values: deviceProtocolSchema.options },
          { field: 'accessPointId', contract: accessPointApi.data },
          { field: 'supplierId', contract: supplierApi.data },
        ]}
        refetchIntervalMs={CONFIRMATION_REFRESH_INTERVAL_MS}
        getRowActions={(device) => [
          { label: t('details'), onSelect: () => void setShownId(device.id) },
          ...getDeviceActions(device),
        ]}
        defaultValues={{ protocol: 'faceTerminal', doorNumber: 1 }}
        renderFields={(device) => <DeviceFields isRegistered={Boolean(device)} />}
        onCreated={(device) =>
          device.protocol !== 'mqttController' && openDialog(<CallbackDialog device={device} />)
        }
      />
      {shownId !== null && <DeviceDrawer id={shownId} onClose={() => void setShownId(null)} />}
    </>
  );
}
