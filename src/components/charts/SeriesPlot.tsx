'use client';

import { useId, useSyncExternalStore, type ReactNode } from 'react';
import { Area, Bar, CartesianGrid, ComposedChart, Line, Tooltip, XAxis, YAxis } from 'recharts';
import { tooltipStyle } from '@/components/charts/chartStyle';
import type { Series } from '@/components/charts/SeriesChart';
import { calculateAxisMaximum } from '@/logic/axisMaximum';

type PlottedSeries = Series & Required<Pick<Series, 'color' | 'formatValue'>>;

interface SeriesPlotProps {
  categories: string[];
  series: PlottedSeries[];
  isStacked?: boolean;
}

const axisProps = { axisLine: false, tickLine: false, tick: { fill: 'var(--color-muted)' } };

function subscribeToResize(onResize: () => void): () => void {
  window.addEventListener('resize', onResize);
  return () => window.removeEventListener('resize', onResize);
}

function getRootFontSize(): number {
  return parseFloat(getComputedStyle(document.documentElement).fontSize);
}

function getAxisSide({ isSecondary }: Series): 'left' | 'right' {
  return isSecondary ? 'right' : 'left';
}

export function SeriesPlot({ categories, series, isStacked }: SeriesPlotProps): ReactNode {
  const gradientId = useId();
  // Recharts lays out in pixels and measures its text once, while the dashboard scales the rem.
  const rem = useSyncExternalStore(subscribeToResize, getRootFontSize);
  const rows = categories.map((category, index) => ({
    category,
    values: series.map(({ values }) => values[index]),
  }));

  function renderSeries(item: PlottedSeries, index: number): ReactNode {
    const { name, type, color } = item;
    const props = {
      name,
      dataKey: `values.${index}`,
      yAxisId: getAxisSide(item),
      isAnimationActive: false,
    };
    const stackId = isStacked ? type : undefined;
    if (type === 'bar') {
      return (
        <Bar
          key={name}
          {...props}
          stackId={stackId}
          fill={color}
          maxBarSize={3 * rem}
          radius={isStacked ? 0 : [3, 3, 0, 0]}
        />
      );
    }
    const curveProps = {
      ...props,
      type: 'monotone',
      stroke: color,
      strokeWidth: '0.14rem',
      dot: false,
    } as const;
    return type === 'line' ? (
      <Line key={name} {...curveProps} />
    ) : (
      <Area key={name} {...curveProps} stackId={stackId} fill={`url(#${gradientId}${index})`} />
    );
  }

  function renderValueAxis(side: 'left' | 'right'): ReactNode {
    const firstSeries = series.find((item) => getAxisSide(item) === side);
    return (
      firstSeries && (
        <YAxis
          {...axisProps}
          yAxisId={side}
          orientation={side}
          width="auto"
          allowDecimals={false}
          niceTicks="snap125"
          domain={[0, calculateAxisMaximum]}
          tickFormatter={(value) => firstSeries.formatValue(value)}
        />
      )
    );
  }

  return (
    <ComposedChart
      responsive
      width="100%"
      height="100%"
      data={rows}
      accessibilityLayer={false}
      key={rem}
      margin={{ top: 0.75 * rem, right: 1.5 * rem, bottom: 0, left: 0 }}
      barCategoryGap="22%"
    >
      <defs>
        {series.map(({ name, color }, index) => (
          <linearGradient key={name} id={`${gradientId}${index}`} x2="0" y2="1">
            <stop stopColor={color} stopOpacity={0.45} />
            <stop offset="1" stopColor={color} stopOpacity={0.02} />
          </linearGradient>
        ))}
      </defs>
      <CartesianGrid
        yAxisId="left"
        vertical={false}
        stroke="var(--color-line)"
        strokeDasharray="3 4"
      />
      <XAxis
        {...axisProps}
        dataKey="category"
        height="auto"
        interval="equidistantPreserveEnd"
        minTickGap={0.75 * rem}
        tickMargin={0.25 * rem}
      />
      {renderValueAxis('left')}
      {renderValueAxis('right')}
      <Tooltip
        isAnimationActive={false}
        contentStyle={tooltipStyle}
        itemStyle={{ color: 'var(--color-foreground)', padding: 0 }}
        cursor={{ stroke: 'var(--color-control)' }}
        formatter={(value, name) =>
          series.find((item) => item.name === name)?.formatValue(Number(value))
        }
      />
      {series.map(renderSeries)}
    </ComposedChart>
  );
}
