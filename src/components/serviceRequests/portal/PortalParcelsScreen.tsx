'use client';

import { Package } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { PortalCard } from '@/components/portal/PortalCard';
import { PortalList } from '@/components/portal/PortalList';
import { PortalScreen } from '@/components/portal/PortalScreen';
import { PortalTime } from '@/components/portal/PortalTime';
import { CodeDisplay } from '@/components/serviceRequests/CodeDisplay';
import { StatusChip } from '@/components/serviceRequests/StatusChip';
import { DetailList } from '@/components/ui/DetailList';
import { describeField, type DisplayField } from '@/components/ui/FieldValue';
import { useViewSwitch } from '@/components/ui/useViewSwitch';
import { PORTAL_REFRESH_INTERVAL_MS } from '@/constants/serviceRequests';
import { portalParcelApi, type PortalParcel } from '@/contracts/serviceRequests/portal';

const VIEWS = ['waiting', 'all'] as const;

const parcelFields: DisplayField<PortalParcel>[] = [
  { field: 'createdAt', render: ({ createdAt }) => <PortalTime instant={createdAt} /> },
  'shelf',
  { field: 'closedAt', render: ({ closedAt }) => closedAt && <PortalTime instant={closedAt} /> },
  'collectorName',
  'courierPhone',
];

export function PortalParcelsScreen(): ReactNode {
  const t = useTranslations('parcel');
  const { view, viewSwitch } = useViewSwitch(VIEWS, (name) => t(`portal.views.${name}`));
  return (
    <PortalScreen feature="parcels" description={t('portal.description')}>
      {viewSwitch}
      <PortalList
        contract={portalParcelApi.list}
        input={view === 'all' ? {} : { status: view }}
        emptyIcon={Package}
        emptyHint={t('portal.emptyHint')}
        refetchIntervalMs={PORTAL_REFRESH_INTERVAL_MS}
      >
        {(parcel) => (
          <PortalCard
            icon={Package}
            title={parcel.courierName ?? t('portal.parcel')}
            subtitle={parcel.trackingNumber}
            status={<StatusChip status={parcel.status} />}
          >
            {parcel.pickupCode && (
              <CodeDisplay label={t('fields.pickupCode')} code={parcel.pickupCode} />
            )}
            <DetailList
              record={parcel}
              fields={parcelFields.filter((field) => parcel[describeField(field).field])}
              className="grid-cols-2 gap-y-3 sm:grid-cols-3"
            />
          </PortalCard>
        )}
      </PortalList>
    </PortalScreen>
  );
}
