'use client';

import { createParser } from 'nuqs';
import type { ReactNode } from 'react';
import { billingPeriodSchema } from '@/contracts/billing/fields';
import { daySchema } from '@/contracts/fields';

export const parseAsDay = createParser({
  parse: (text) => daySchema.safeParse(text).data ?? null,
  serialize: String,
});
export const parseAsPeriod = createParser({
  parse: (text) => billingPeriodSchema.safeParse(text).data ?? null,
  serialize: String,
});

interface DateInputProps {
  type: 'date' | 'month';
  label: string;
  /** Puts the label above the input, as in a form. */
  isStacked?: boolean;
  defaultValue: string | null;
  onChange: (value: string | null) => void;
}

/** A day or month filter. It reports only a complete value, or null when it is emptied. */
export function DateInput({
  type,
  label,
  isStacked,
  defaultValue,
  onChange,
}: DateInputProps): ReactNode {
  function changeValue(text: string): void {
    const value = (type === 'date' ? parseAsDay : parseAsPeriod).parse(text);
    if (value || text === '') onChange(value);
  }
  return (
    <label
      className={
        isStacked
          ? 'grid gap-1 font-medium'
          : 'flex items-center gap-2 whitespace-nowrap text-muted'
      }
    >
      {label}
      <input
        type={type}
        placeholder={type === 'month' ? 'YYYY-MM' : undefined}
        defaultValue={defaultValue ?? ''}
        onChange={(event) => changeValue(event.target.value)}
        className="control w-44 font-normal text-foreground"
      />
    </label>
  );
}
