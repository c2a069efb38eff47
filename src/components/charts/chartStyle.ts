import type { CSSProperties } from 'react';

const PALETTE_SIZE = 6;

export const DENIED_COLOR = 'var(--color-chart-5)';
export const COMPLAINT_COLOR = 'var(--color-chart-3)';

/** Gives each item without a `color` the palette colour of its index. */
export function assignColors<Item extends { color?: string }>(
  items: Item[],
): (Item & { color: string })[] {
  return items.map((item, index) => ({
    ...item,
    color: item.color ?? `var(--color-chart-${(index % PALETTE_SIZE) + 1})`,
  }));
}

export const tooltipStyle: CSSProperties = {
  background: 'var(--color-surface)',
  border: '1px solid var(--color-line)',
  borderRadius: '0.5rem',
  boxShadow: 'var(--shadow-overlay)',
  padding: '0.5rem 0.75rem',
};
