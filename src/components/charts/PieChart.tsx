'use client';

import { sumBy } from 'es-toolkit';
import { useFormatter } from 'next-intl';
import type { ReactNode } from 'react';
import { assignColors } from '@/components/charts/chartStyle';
import { ColorSwatch } from '@/components/charts/ColorSwatch';
import { createLazyComponent } from '@/components/ui/createLazyComponent';
import { mergeClasses } from '@/components/ui/mergeClasses';

const PiePlot = createLazyComponent(
  async () => (await import('@/components/charts/PiePlot')).PiePlot,
);

export interface Slice {
  name: string;
  value: number;
  /** A CSS colour. The default is the next colour of the palette. */
  color?: string;
}

interface PieChartProps {
  /** The accessible name. */
  label: string;
  slices: Slice[];
  formatValue?: (value: number) => string;
  /** Sets the height; the default is `h-56`. */
  className?: string;
}

/** A ring around the total, beside a legend with each slice's value and share. */
export function PieChart({ label, slices, formatValue, className }: PieChartProps): ReactNode {
  const format = useFormatter();
  const formatAmount = formatValue ?? ((value: number) => format.number(value));
  const coloredSlices = assignColors(slices);
  const total = sumBy(slices, ({ value }) => value);
  return (
    <figure
      aria-label={label}
      className={mergeClasses('flex h-56 min-w-0 items-center gap-4', className)}
    >
      <div className="relative w-2/5 shrink-0 self-stretch [container-type:size]">
        <p className="absolute inset-0 grid place-items-center pt-[0.15em] font-heading text-[13cqmin] font-bold tabular-nums">
          {formatAmount(total)}
        </p>
        <div aria-hidden className="absolute inset-0">
          <PiePlot
            slices={
              total > 0 ? coloredSlices : [{ name: '', value: 1, color: 'var(--color-line)' }]
            }
          />
        </div>
      </div>
      <ul className="grid min-w-0 flex-1 grid-cols-[auto_minmax(0,1fr)_auto_auto] content-center gap-x-2.5 self-stretch [grid-auto-rows:minmax(auto,2.25em)]">
        {coloredSlices.map(({ name, value, color }, index) => (
          <li key={index} className="col-span-full grid grid-cols-subgrid items-center">
            <ColorSwatch color={color} />
            <span title={name} className="truncate">
              {name}
            </span>
            <span className="text-right font-semibold tabular-nums">{formatAmount(value)}</span>
            <span className="text-right text-muted tabular-nums">
              {format.number(value / (total || 1), { style: 'percent' })}
            </span>
          </li>
        ))}
      </ul>
    </figure>
  );
}
