'use client';

import { sumBy } from 'es-toolkit';
import { Banknote, HandCoins, Undo2, Wallet } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { parseAsStringLiteral, useQueryStates } from 'nuqs';
import type { ReactNode } from 'react';
import { DateInput, parseAsDay } from '@/components/billing/DateInput';
import { ReportLayout, StatGrid } from '@/components/billing/reports/ReportLayout';
import { useToday } from '@/components/billing/useToday';
import { SeriesChart } from '@/components/charts/SeriesChart';
import { Table } from '@/components/table/Table';
import { Card } from '@/components/ui/Card';
import { Select } from '@/components/ui/Select';
import { StatCard } from '@/components/ui/StatCard';
import { useSession } from '@/contexts/SessionContext';
import { dateBasisSchema, feeReportApi, type TakingsRow } from '@/contracts/billing/feeReport';
import { addDays } from '@/logic/dates';
import { formatMoney } from '@/logic/money';

const DEFAULT_DAY_COUNT = 30;
const METHOD_FIELDS = ['cashCents', 'transferCents', 'qrCents', 'gatewayCents'] as const;
const TOTALS = [
  { field: 'receivedCents', icon: HandCoins, tone: 'info' },
  { field: 'refundedCents', icon: Undo2, tone: 'warning' },
  { field: 'netCents', icon: Wallet, tone: 'success' },
  { field: 'cashCents', icon: Banknote, tone: 'info' },
] as const;

function TakingsFigures({ rows }: { rows: TakingsRow[] }): ReactNode {
  const t = useTranslations('feeReport');
  return (
    <>
      <StatGrid>
        {TOTALS.map(({ field, ...style }) => (
          <StatCard
            key={field}
            {...style}
            label={t(`fields.${field}`)}
            value={formatMoney(sumBy(rows, (row) => row[field]))}
          />
        ))}
      </StatGrid>
      <Card className="overflow-hidden">
        <SeriesChart
          label={t('tabs.takings')}
          categories={rows.map(({ day }) => day)}
          isStacked
          series={METHOD_FIELDS.map((field) => ({
            name: t(`fields.${field}`),
            type: 'bar',
            values: rows.map((row) => row[field]),
            formatValue: formatMoney,
          }))}
          className="m-4"
        />
        <Table
          rows={rows.map((row) => ({ ...row, id: row.day })).reverse()}
          columns={[
            'day',
            'receiptCount',
            'receivedCents',
            'refundedCents',
            'netCents',
            ...METHOD_FIELDS,
          ]}
        />
      </Card>
    </>
  );
}

export function TakingsReport(): ReactNode {
  const t = useTranslations('feeReport');
  const { communityId } = useSession();
  const today = useToday();
  const [view, setView] = useQueryStates({
    fromDay: parseAsDay.withDefault(addDays(today, 1 - DEFAULT_DAY_COUNT)),
    toDay: parseAsDay.withDefault(today),
    dateBasis: parseAsStringLiteral(dateBasisSchema.options).withDefault('paymentDate'),
  });
  return (
    <ReportLayout
      contract={feeReportApi.takings}
      exportContract={feeReportApi.exportTakings}
      input={{ ...view, communityId }}
      renderRows={(rows) => <TakingsFigures rows={rows} />}
    >
      <DateInput
        type="date"
        label={t('fields.fromDay')}
        defaultValue={view.fromDay}
        onChange={(fromDay) => setView({ fromDay })}
      />
      <DateInput
        type="date"
        label={t('fields.toDay')}
        defaultValue={view.toDay}
        onChange={(toDay) => setView({ toDay })}
      />
      <Select
        aria-label={t('fields.dateBasis')}
        value={view.dateBasis}
        options={dateBasisSchema.options.map((value) => ({
          value,
          label: t(`values.dateBasis.${value}`),
        }))}
        onChange={(dateBasis) => setView({ dateBasis })}
      />
    </ReportLayout>
  );
}
