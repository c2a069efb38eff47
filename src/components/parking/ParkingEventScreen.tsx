'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { EventResult } from '@/components/parking/EventResult';
import { Plate } from '@/components/parking/Plate';
import { DataTable } from '@/components/table/DataTable';
import { PageHeader } from '@/components/ui/PageHeader';
import { Photo } from '@/components/ui/Photo';
import {
  laneDirectionSchema,
  parkingEventApi,
  parkingOutcomeSchema,
} from '@/contracts/parking/parkingEvent';
import { parkingLaneApi } from '@/contracts/parking/parkingLane';
import { getFileUrl } from '@/logic/fileUrl';

export function ParkingEventScreen(): ReactNode {
  const t = useTranslations();
  return (
    <>
      <PageHeader />
      <DataTable
        api={parkingEventApi}
        columns={[
          'occurredAt',
          { field: 'plate', render: ({ plate }) => <Plate plate={plate} /> },
          'ownerName',
          'communityId',
          'laneName',
          { field: 'outcome', render: (event) => <EventResult event={event} /> },
          {
            field: 'confidence',
            render: ({ plate, confidence }) => plate && confidence !== null && `${confidence}%`,
          },
          {
            field: 'photoFileId',
            render: ({ photoFileId, plate }) =>
              photoFileId && (
                <Photo
                  url={getFileUrl(photoFileId)}
                  alt={t('parkingEvent.photoOf', { plate: plate ?? t('parking.noPlate') })}
                  className="h-8 w-14"
                />
              ),
          },
        ]}
        filters={[
          { field: 'laneId', contract: parkingLaneApi.data },
          { field: 'direction', values: laneDirectionSchema.options },
          { field: 'outcome', values: parkingOutcomeSchema.options },
          'dateRange',
        ]}
        getRowActions={({ sessionId }) => [
          {
            label: t('parkingEvent.showSession'),
            permission: 'parkingSession.read',
            isHidden: sessionId === null,
            href: `/parking/stop_session?id=${sessionId}`,
          },
        ]}
      />
    </>
  );
}
