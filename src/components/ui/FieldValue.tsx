'use client';

import { useTimeZone } from 'next-intl';
import { use, type ReactNode } from 'react';
import { Chip, type Tone } from '@/components/ui/Chip';
import { DEFAULT_TIME_ZONE } from '@/constants/locales';
import { useModuleName } from '@/contexts/ModuleContext';
import { SessionContext } from '@/contexts/SessionContext';
import { useTranslate } from '@/hooks/useFieldText';
import { createFieldFormatter } from '@/logic/fieldText';

export interface FieldDescription<Row> {
  field: keyof Row & string;
  /** The default is the module's `fields.<field>` message. */
  label?: string;
  /** Shows the value as a chip with this tone. */
  tones?: Record<string, Tone>;
  /** Aligns the column to the right. The default is true for money and for plain counts. */
  isNumeric?: boolean;
  render?: (row: Row) => ReactNode;
}

/** A table column or a detail line: a field's name, or its name with how to show it. */
export type DisplayField<Row> = (keyof Row & string) | FieldDescription<Row>;

export function describeField<Row>(field: DisplayField<Row>): FieldDescription<Row> {
  return typeof field === 'string' ? { field } : field;
}

const COUNT_FIELD_PATTERN = /(Count|[qQ]uantity|[pP]oints|[bB]alance)$/;

export function isNumericField<Row>({ field, render, isNumeric }: FieldDescription<Row>): boolean {
  return isNumeric ?? (field.endsWith('Cents') || (!render && COUNT_FIELD_PATTERN.test(field)));
}

type CreateRenderer = <Row>(description: FieldDescription<Row>) => (row: Row) => ReactNode;

/** A renderer shows a field by the rules of `createFieldFormatter`, and a community by its name. */
export function useFieldRenderer(): CreateRenderer {
  const session = use(SessionContext);
  const pageTimeZone = useTimeZone() ?? DEFAULT_TIME_ZONE;
  const translate = useTranslate();
  const moduleName = useModuleName();

  return function createRenderer<Row>({ field, tones, render }: FieldDescription<Row>) {
    const formatValue = createFieldFormatter(translate, moduleName, field);

    function getText(row: Row): string | undefined {
      const value = row[field];
      const { communityId } = row as { communityId?: number };
      if (field === 'communityId') return session?.getCommunityName(communityId);
      if (typeof value === 'number' && COUNT_FIELD_PATTERN.test(field)) {
        return translate('common.number', { value });
      }
      return formatValue(value, session?.getTimeZone(communityId) ?? pageTimeZone);
    }

    return function renderValue(row: Row): ReactNode {
      const content = (render ?? getText)(row);
      if (!content && content !== 0) return <span className="text-muted">–</span>;
      if (tones) return <Chip tone={tones[String(row[field])]}>{content}</Chip>;
      return /(At|On|Cents)$/.test(field) ? (
        <span className="whitespace-nowrap">{content}</span>
      ) : (
        content
      );
    };
  };
}

export function FieldValue<Row>({
  row,
  ...description
}: FieldDescription<Row> & { row: Row }): ReactNode {
  const createRenderer = useFieldRenderer();
  return createRenderer(description)(row);
}
