'use client';

import { useFormatter } from 'next-intl';
import type { ReactNode } from 'react';
import { assignColors } from '@/components/charts/chartStyle';
import { ColorSwatch } from '@/components/charts/ColorSwatch';
import { createLazyComponent } from '@/components/ui/createLazyComponent';
import { mergeClasses } from '@/components/ui/mergeClasses';

const SeriesPlot = createLazyComponent(
  async () => (await import('@/components/charts/SeriesPlot')).SeriesPlot,
);

export interface Series {
  name: string;
  type: 'line' | 'area' | 'bar';
  /** One value for each category. */
  values: number[];
  /** A CSS colour. The default is the next colour of the palette. */
  color?: string;
  /** Plots the series against a second axis, at the right. */
  isSecondary?: boolean;
  /** Formats the series' values, and the ticks of its axis if it is the first series there. */
  formatValue?: (value: number) => string;
}

interface SeriesChartProps {
  /** The accessible name. */
  label: string;
  categories: string[];
  series: Series[];
  isStacked?: boolean;
  /** False if the caller shows `SeriesLegend` elsewhere. The default is true for several series. */
  hasLegend?: boolean;
  /** Sets the height; the default is `h-72`. */
  className?: string;
}

export function SeriesLegend({
  series,
  className,
}: {
  series: Series[];
  className?: string;
}): ReactNode {
  return (
    <div
      aria-hidden
      className={mergeClasses('flex flex-wrap justify-end gap-x-4 text-xs text-muted', className)}
    >
      {assignColors(series).map(({ name, color }) => (
        <span key={name} className="flex items-center gap-1.5">
          <ColorSwatch color={color} />
          {name}
        </span>
      ))}
    </div>
  );
}

/** A line, area, bar or mixed chart. Screen readers get its values as a table. */
export function SeriesChart({
  label,
  categories,
  series,
  isStacked,
  hasLegend = series.length > 1,
  className,
}: SeriesChartProps): ReactNode {
  const format = useFormatter();
  const plottedSeries = assignColors(series).map((item) => ({
    ...item,
    formatValue: item.formatValue ?? ((value: number) => format.number(value)),
  }));
  return (
    <figure
      aria-label={label}
      className={mergeClasses('relative flex h-72 min-w-0 flex-col gap-2 text-xs', className)}
    >
      {hasLegend && <SeriesLegend series={series} />}
      <div aria-hidden className="relative min-h-0 flex-1">
        <div className="absolute inset-0">
          <SeriesPlot categories={categories} series={plottedSeries} isStacked={isStacked} />
        </div>
      </div>
      <div className="sr-only">
        <table>
          <thead>
            <tr>
              <td />
              {series.map(({ name }) => (
                <th key={name} scope="col">
                  {name}
                </th>
              ))}
            </tr>
          </thead>
          <tbody>
            {categories.map((category, index) => (
              <tr key={index}>
                <th scope="row">{category}</th>
                {plottedSeries.map(({ name, values, formatValue }) => (
                  <td key={name}>{formatValue(values[index])}</td>
                ))}
              </tr>
            ))}
          </tbody>
        </table>
      </div>
    </figure>
  );
}
