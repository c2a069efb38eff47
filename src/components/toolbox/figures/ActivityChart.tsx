'use client';

import { useFormatter, useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { COMPLAINT_COLOR, DENIED_COLOR } from '@/components/charts/chartStyle';
import { SeriesChart, type Series } from '@/components/charts/SeriesChart';
import { FigureTotals } from '@/components/toolbox/figures/FigureTotals';
import { PeriodControl, useFigureSelection } from '@/components/toolbox/figures/PeriodControl';
import { Card } from '@/components/ui/Card';
import { EmptyState, QueryState } from '@/components/ui/States';
import { figuresApi, type DailyActivity } from '@/contracts/toolbox/figures';
import { useApiQuery } from '@/hooks/useApi';

export function ActivityChart({ type }: { type: 'bar' | 'line' | 'mixed' }): ReactNode {
  const t = useTranslations('communityFigures');
  const format = useFormatter();
  const query = useApiQuery(figuresApi.daily, useFigureSelection());

  function listSeries(days: DailyActivity[]): Series[] {
    const createSeries = (
      field: Exclude<keyof DailyActivity, 'day'>,
      seriesType: Series['type'],
      color?: string,
    ): Series => ({
      name: t(`fields.${field}`),
      type: seriesType,
      color,
      values: days.map((day) => day[field]),
    });
    if (type === 'bar') return [createSeries('grantedCount', 'bar')];
    if (type === 'line') {
      return [
        createSeries('repairCount', 'line'),
        createSeries('complaintCount', 'line', COMPLAINT_COLOR),
      ];
    }
    return [
      createSeries('grantedCount', 'bar'),
      createSeries('deniedCount', 'bar', DENIED_COLOR),
      {
        name: t('deniedShare'),
        type: 'line',
        isSecondary: true,
        values: days.map(
          ({ grantedCount, deniedCount }) =>
            (100 * deniedCount) / (grantedCount + deniedCount || 1),
        ),
        formatValue: (percent) =>
          format.number(percent / 100, { style: 'percent', maximumFractionDigits: 1 }),
      },
    ];
  }

  return (
    <div className="space-y-4">
      <Card title={t('byDay')} actions={<PeriodControl />}>
        <QueryState query={query}>
          {(days) =>
            days.length > 0 ? (
              <SeriesChart
                label={t('byDay')}
                categories={days.map(({ day }) => day.slice(5))}
                series={listSeries(days)}
                isStacked
                className="m-4 h-96"
              />
            ) : (
              <EmptyState title={t('emptyHint')} />
            )
          }
        </QueryState>
      </Card>
      <FigureTotals names={['grantedCount', 'deniedCount', 'repairCount', 'complaintCount']} />
    </div>
  );
}
