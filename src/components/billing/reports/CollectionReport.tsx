'use client';

import { sumBy } from 'es-toolkit';
import { HandCoins, Hourglass, Percent, Receipt } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { parseAsInteger, parseAsStringLiteral, useQueryStates } from 'nuqs';
import type { ReactNode } from 'react';
import { DateInput, parseAsPeriod } from '@/components/billing/DateInput';
import { ReportLayout, StatGrid } from '@/components/billing/reports/ReportLayout';
import { useToday } from '@/components/billing/useToday';
import { SeriesChart } from '@/components/charts/SeriesChart';
import { OptionCombobox } from '@/components/form/OptionCombobox';
import { Table } from '@/components/table/Table';
import { Card } from '@/components/ui/Card';
import { Select } from '@/components/ui/Select';
import { StatCard } from '@/components/ui/StatCard';
import { useSession } from '@/contexts/SessionContext';
import {
  collectionGroupSchema,
  feeReportApi,
  type CollectionRow,
} from '@/contracts/billing/feeReport';
import { feeTypeApi } from '@/contracts/billing/feeType';
import { calculateCollectionRate } from '@/logic/billing/collectionRate';
import { addPeriods, getPeriod } from '@/logic/billing/periods';
import { formatMoney } from '@/logic/money';

const DEFAULT_MONTH_COUNT = 12;
const seriesColors = {
  collectedCents: 'var(--color-primary)',
  balanceCents: 'var(--color-control)',
  rate: 'var(--color-warning)',
};

function CollectionFigures({ rows }: { rows: CollectionRow[] }): ReactNode {
  const t = useTranslations('feeReport');
  const collectedCents = sumBy(rows, (row) => row.collectedCents);
  const balanceCents = sumBy(rows, (row) => row.balanceCents);
  return (
    <>
      <StatGrid>
        <StatCard
          label={t('receivable')}
          value={formatMoney(collectedCents + balanceCents)}
          icon={Receipt}
        />
        <StatCard
          label={t('fields.collectedCents')}
          value={formatMoney(collectedCents)}
          icon={HandCoins}
          tone="success"
        />
        <StatCard
          label={t('fields.balanceCents')}
          value={formatMoney(balanceCents)}
          icon={Hourglass}
          tone="warning"
        />
        <StatCard
          label={t('tabs.collection')}
          value={`${calculateCollectionRate({ collectedCents, balanceCents })}%`}
          icon={Percent}
        />
      </StatGrid>
      <Card className="overflow-hidden">
        <SeriesChart
          label={t('tabs.collection')}
          categories={rows.map(({ groupName }) => groupName)}
          isStacked
          series={[
            ...(['collectedCents', 'balanceCents'] as const).map((field) => ({
              name: t(`fields.${field}`),
              type: 'bar' as const,
              values: rows.map((row) => row[field]),
              formatValue: formatMoney,
              color: seriesColors[field],
            })),
            {
              name: t('tabs.collection'),
              type: 'line',
              isSecondary: true,
              color: seriesColors.rate,
              values: rows.map((row) => Number(calculateCollectionRate(row))),
              formatValue: (percent) => `${percent}%`,
            },
          ]}
          className="m-4"
        />
        <Table
          rows={rows.map((row) => ({
            ...row,
            id: row.groupName,
            collectionPercent: calculateCollectionRate(row),
          }))}
          columns={[
            'groupName',
            'billCount',
            'billedCents',
            'reducedCents',
            'collectedCents',
            'balanceCents',
            { field: 'collectionPercent', isNumeric: true },
          ]}
        />
      </Card>
    </>
  );
}

export function CollectionReport(): ReactNode {
  const t = useTranslations('feeReport');
  const { communityId } = useSession();
  const currentPeriod = getPeriod(useToday());
  const [view, setView] = useQueryStates({
    fromPeriod: parseAsPeriod.withDefault(addPeriods(currentPeriod, 1 - DEFAULT_MONTH_COUNT)),
    toPeriod: parseAsPeriod.withDefault(currentPeriod),
    feeTypeId: parseAsInteger,
    groupBy: parseAsStringLiteral(collectionGroupSchema.options).withDefault('billingPeriod'),
  });
  return (
    <ReportLayout
      contract={feeReportApi.collection}
      exportContract={feeReportApi.exportCollection}
      input={{ ...view, communityId, feeTypeId: view.feeTypeId ?? undefined }}
      renderRows={(rows) => <CollectionFigures rows={rows} />}
    >
      <DateInput
        type="month"
        label={t('fields.fromPeriod')}
        defaultValue={view.fromPeriod}
        onChange={(fromPeriod) => setView({ fromPeriod })}
      />
      <DateInput
        type="month"
        label={t('fields.toPeriod')}
        defaultValue={view.toPeriod}
        onChange={(toPeriod) => setView({ toPeriod })}
      />
      {communityId && (
        <OptionCombobox
          aria-label={t('feeType')}
          contract={feeTypeApi.data}
          input={{ communityId }}
          selectedIds={view.feeTypeId ? [view.feeTypeId] : []}
          emptyLabel={t('allFeeTypes')}
          onSelect={(option) => setView({ feeTypeId: option?.id ?? null })}
          className="w-44"
        />
      )}
      <Select
        aria-label={t('fields.groupBy')}
        value={view.groupBy}
        options={collectionGroupSchema.options.map((value) => ({
          value,
          label: t(`values.groupBy.${value}`),
        }))}
        onChange={(groupBy) => setView({ groupBy })}
      />
    </ReportLayout>
  );
}
