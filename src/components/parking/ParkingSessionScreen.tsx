'use client';

import { MonitorPlay } from 'lucide-react';
import Link from 'next/link';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { Plate } from '@/components/parking/Plate';
import { SessionDrawer } from '@/components/parking/SessionDrawer';
import { sessionTones } from '@/components/parking/tones';
import { DataTable } from '@/components/table/DataTable';
import { Button } from '@/components/ui/Button';
import { PageHeader } from '@/components/ui/PageHeader';
import { useSession } from '@/contexts/SessionContext';
import { parkingLotApi } from '@/contracts/parking/parkingLot';
import {
  parkingCategorySchema,
  parkingSessionApi,
  sessionStatusSchema,
} from '@/contracts/parking/parkingSession';
import { useOpenRecordId } from '@/hooks/useOpenRecordId';

export function ParkingSessionScreen(): ReactNode {
  const t = useTranslations();
  const [selectedId, setSelectedId] = useOpenRecordId();
  return (
    <>
      <PageHeader>
        {useSession().hasPermission('parkingBooth.read') && (
          <Button asChild variant="primary">
            <Link href="/parking/stop_booth">
              <MonitorPlay />
              {t('parkingSession.openBooth')}
            </Link>
          </Button>
        )}
      </PageHeader>
      <DataTable
        api={parkingSessionApi}
        columns={[
          {
            field: 'plate',
            render: ({ plate, ticketNumber }) => (
              <Plate plate={plate} ticketNumber={ticketNumber} />
            ),
          },
          'category',
          'communityId',
          'lotName',
          'enteredAt',
          'exitedAt',
          'paidCents',
          { field: 'status', tones: sessionTones },
        ]}
        filters={[
          { field: 'status', values: sessionStatusSchema.options },
          { field: 'category', values: parkingCategorySchema.options },
          { field: 'lotId', contract: parkingLotApi.data },
          'dateRange',
        ]}
        getRowActions={({ id }) => [
          { label: t('common.details'), onSelect: () => void setSelectedId(id) },
        ]}
      />
      {selectedId !== null && (
        <SessionDrawer id={selectedId} onClose={() => void setSelectedId(null)} />
      )}
    </>
  );
}
