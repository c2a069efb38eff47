'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { useFigureSelection } from '@/components/toolbox/figures/PeriodControl';
import { CountUp } from '@/components/ui/CountUp';
import { QueryState } from '@/components/ui/States';
import { figuresApi, type FigureName } from '@/contracts/toolbox/figures';
import { useApiQuery } from '@/hooks/useApi';

export function FigureTotals({
  names,
  durationMs,
}: {
  names: FigureName[];
  durationMs?: number;
}): ReactNode {
  const t = useTranslations('communityFigures');
  return (
    <QueryState query={useApiQuery(figuresApi.totals, useFigureSelection())}>
      {(totals) => (
        <dl className="flex flex-wrap gap-3">
          {names.map((name) => (
            <div
              key={name}
              className="grow basis-2/5 md:basis-1/5 rounded-card border bg-surface p-4 shadow-card"
            >
              <dt className="text-muted">{t(`fields.${name}`)}</dt>
              <dd className="mt-1 font-heading text-2xl font-bold sm:text-3xl">
                <CountUp value={totals[name]} durationMs={durationMs} />
              </dd>
            </div>
          ))}
        </dl>
      )}
    </QueryState>
  );
}
