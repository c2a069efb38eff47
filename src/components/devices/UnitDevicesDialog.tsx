'use client';

import { DoorClosed } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { deviceStatusTones } from '@/components/devices/tones';
import { ModuleScope } from '@/components/providers/ModuleScope';
import { Table } from '@/components/table/Table';
import { Dialog, DialogBody } from '@/components/ui/Dialog';
import { EmptyState, QueryState } from '@/components/ui/States';
import type { Unit } from '@/contracts/communities/unit';
import { deviceApi } from '@/contracts/devices/device';
import { useApiQuery } from '@/hooks/useApi';

/** The devices at the gates and entrances that a unit's residents use. */
export function UnitDevicesDialog({ unit }: { unit: Unit }): ReactNode {
  const t = useTranslations('unit');
  const query = useApiQuery(deviceApi.ofUnit, { unitId: unit.id });
  return (
    <Dialog
      title={t('devicesTitle', { name: `${unit.buildingName} ${unit.name}` })}
      description={t('devicesHint')}
      layout="large"
    >
      <DialogBody className="px-0">
        <QueryState query={query}>
          {(devices) =>
            devices.length === 0 ? (
              <EmptyState icon={DoorClosed} title={t('noDevices')} />
            ) : (
              <ModuleScope name="device">
                <Table
                  rows={devices}
                  columns={[
                    'accessPointName',
                    'name',
                    'protocol',
                    { field: 'status', tones: deviceStatusTones },
                  ]}
                />
              </ModuleScope>
            )
          }
        </QueryState>
      </DialogBody>
    </Dialog>
  );
}
