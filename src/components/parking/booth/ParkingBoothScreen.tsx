'use client';

import { Banknote, Fence, Search } from 'lucide-react';
import Link from 'next/link';
import { useTranslations } from 'next-intl';
import { parseAsBoolean, parseAsInteger, parseAsString, useQueryStates } from 'nuqs';
import type { ReactNode } from 'react';
import { LaneCard } from '@/components/parking/booth/LaneCard';
import { useBoothStatus } from '@/components/parking/booth/useBoothStatus';
import { Occupancy } from '@/components/parking/Occupancy';
import { usePaymentMethods } from '@/components/parking/usePaymentMethods';
import { Alert } from '@/components/ui/Alert';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { PageHeader } from '@/components/ui/PageHeader';
import { RequireCommunity } from '@/components/ui/RequireCommunity';
import { SegmentedControl } from '@/components/ui/SegmentedControl';
import { Select } from '@/components/ui/Select';
import { StatCard } from '@/components/ui/StatCard';
import { EmptyState, QueryState } from '@/components/ui/States';
import { Switch } from '@/components/ui/Switch';
import type { CounterMethod } from '@/contracts/billing/fields';
import type { BoothStatus } from '@/contracts/parking/parkingBooth';
import { parkingLotApi } from '@/contracts/parking/parkingLot';
import { useApiQuery } from '@/hooks/useApi';
import { formatMoney } from '@/logic/money';

const SHORTCUT_KEYS = [...'123456789'];

const settingParsers = {
  lotId: parseAsInteger,
  method: parseAsString,
  shortcuts: parseAsBoolean.withDefault(true),
};

function BoothTotals({ status }: { status: BoothStatus }): ReactNode {
  const t = useTranslations('parkingBooth');
  return (
    <div className="grid grid-cols-[repeat(auto-fit,minmax(11rem,1fr))] gap-3 max-sm:order-last">
      {status.lots.map((lot) => (
        <Card key={lot.id} className="px-4 py-3">
          <p className="truncate text-muted">{lot.name}</p>
          <Occupancy lot={lot} />
        </Card>
      ))}
      <StatCard
        label={t('takings')}
        value={formatMoney(status.takingsCents)}
        icon={Banknote}
        tone="success"
      />
    </div>
  );
}

interface LaneGridProps extends Pick<BoothStatus, 'lanes'> {
  paymentMethod: CounterMethod | undefined;
  hasShortcuts: boolean;
}

/** Exits come first, because that is where cars wait for the guard. */
function LaneGrid({ lanes, paymentMethod, hasShortcuts }: LaneGridProps): ReactNode {
  const t = useTranslations('parkingBooth');
  if (lanes.length === 0) {
    return (
      <Card>
        <EmptyState icon={Fence} title={t('noLanes')} description={t('noLanesHint')} />
      </Card>
    );
  }
  const exits = lanes.filter(({ direction }) => direction === 'exit');
  const entries = lanes.filter(({ direction }) => direction === 'entry');
  return (
    <div className="grid gap-3 lg:grid-cols-2">
      {[...exits, ...entries].map((lane) => (
        <LaneCard
          key={lane.id}
          lane={lane}
          paymentMethod={paymentMethod}
          shortcutKey={hasShortcuts ? SHORTCUT_KEYS[exits.indexOf(lane)] : undefined}
        />
      ))}
    </div>
  );
}

function Booth({ communityId }: { communityId: number }): ReactNode {
  const t = useTranslations('parkingBooth');
  const [settings, setSettings] = useQueryStates(settingParsers);
  const { data: lots = [] } = useApiQuery(parkingLotApi.data, { communityId });
  const methods = usePaymentMethods(communityId);
  const lotId = lots.find(({ id }) => id === settings.lotId)?.id;
  const paymentMethod = (methods.find(({ value }) => value === settings.method) ?? methods.at(0))
    ?.value;
  const { query, pushStatus } = useBoothStatus(communityId, lotId);
  return (
    <>
      <div className="mb-3 flex min-h-9 flex-wrap items-center gap-x-4 gap-y-2">
        {lots.length > 1 && (
          <Select
            aria-label={t('lot')}
            value={lotId}
            options={lots.map(({ id, name }) => ({ value: id, label: name }))}
            emptyLabel={t('allLots')}
            onChange={(id) => setSettings({ lotId: id })}
            className="min-w-40"
          />
        )}
        {paymentMethod && (
          <SegmentedControl
            label={t('paymentMethod')}
            value={paymentMethod}
            options={methods}
            onChange={(method) => setSettings({ method })}
          />
        )}
        <div className="ml-auto max-lg:hidden">
          <Switch
            label={t('shortcuts')}
            isChecked={settings.shortcuts}
            onChange={(shortcuts) => setSettings({ shortcuts })}
          />
        </div>
      </div>
      {query.data && (pushStatus === 'disconnected' || query.isError) && (
        <Alert tone="warning" className="mb-3">
          {t('disconnected')}
        </Alert>
      )}
      <QueryState query={query}>
        {(status) => (
          <div className="flex flex-col gap-3">
            <BoothTotals status={status} />
            <LaneGrid
              lanes={status.lanes}
              paymentMethod={paymentMethod}
              hasShortcuts={settings.shortcuts}
            />
          </div>
        )}
      </QueryState>
    </>
  );
}

export function ParkingBoothScreen(): ReactNode {
  const t = useTranslations('parkingBooth');
  return (
    <>
      <PageHeader>
        <Button asChild>
          <Link href="/parking/stop_session?status=open">
            <Search />
            {t('carsInside')}
          </Link>
        </Button>
      </PageHeader>
      <RequireCommunity>{(communityId) => <Booth communityId={communityId} />}</RequireCommunity>
    </>
  );
}
