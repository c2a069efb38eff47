'use client';

import { useFormatter, useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { COMPLAINT_COLOR, DENIED_COLOR } from '@/components/charts/chartStyle';
import { SeriesChart, type Series } from '@/components/charts/SeriesChart';
import { Card } from '@/components/ui/Card';
import type { HomeSummary, SeriesName } from '@/contracts/home/home';
import { formatMoney } from '@/logic/money';

const charts = [
  { name: 'access', seriesNames: ['granted', 'denied'] },
  { name: 'requests', seriesNames: ['repairs', 'complaints'] },
  { name: 'payments', seriesNames: ['paidCents'] },
  { name: 'parking', seriesNames: ['plateReads'] },
  { name: 'orders', seriesNames: ['orderCents'] },
  { name: 'support', seriesNames: ['supportRequests'] },
] as const;

const colorsBySeries: Partial<Record<SeriesName, string>> = {
  denied: DENIED_COLOR,
  complaints: COMPLAINT_COLOR,
  paidCents: 'var(--color-chart-2)',
  plateReads: 'var(--color-chart-4)',
  orderCents: 'var(--color-chart-2)',
};

function formatAmount(amountCents: number): string {
  return formatMoney(amountCents).replace(/\.00$/, '');
}

export function TrendCharts({ summary }: { summary: HomeSummary }): ReactNode {
  const t = useTranslations('home');
  const format = useFormatter();
  const categories = summary.days.map((day) =>
    format.dateTime(new Date(day), { month: 'numeric', day: 'numeric', timeZone: 'UTC' }),
  );
  return (
    <div className="grid gap-4 empty:hidden lg:grid-cols-2">
      {charts.map(({ name, seriesNames }) => {
        const series = seriesNames.flatMap((seriesName): Series[] => {
          const values = summary.series[seriesName];
          if (!values) return [];
          const formatValue = seriesName.endsWith('Cents') ? formatAmount : undefined;
          return [
            {
              name: t(`series.${seriesName}`),
              type: 'bar',
              values,
              color: colorsBySeries[seriesName],
              formatValue,
            },
          ];
        });
        if (series.length === 0) return null;
        return (
          <Card
            key={name}
            title={t(`charts.${name}`)}
            actions={
              <span className="text-xs text-muted">
                {t('period', { dayCount: categories.length })}
              </span>
            }
            className="lg:last:odd:col-span-2"
          >
            <SeriesChart
              label={t(`charts.${name}`)}
              categories={categories}
              series={series}
              isStacked
              hasLegend
              className="m-4 h-56"
            />
          </Card>
        );
      })}
    </div>
  );
}
