import { memoize } from 'es-toolkit';
import { formatDateTime } from '@/logic/dates';
import { formatMoney } from '@/logic/money';
import type { Translate } from '@/logic/translate';

/** Returns `<namespace>.fields.<field>`, or the shared `common.fields.<field>`. */
export function getFieldLabel(translate: Translate, namespace: string, field: string): string {
  const key = `${namespace}.fields.${field}`;
  return translate(translate.has(key) ? key : `common.fields.${field}`);
}

export type FieldFormatter = (value: unknown, timeZone: string) => string;

/**
 * Returns the function that shows a field in tables, details and exports. A field with
 * `<namespace>.values.<field>` messages is an enumeration, `…At` is an instant and `…Cents` is money.
 */
export function createFieldFormatter(
  translate: Translate,
  namespace: string,
  field: string,
): FieldFormatter {
  const valuesKey = `${namespace}.values.${field}`;
  const isEnumeration = translate.has(valuesKey);
  const isInstant = field.endsWith('At');
  const isMoney = field.endsWith('Cents');
  const getValueLabel = memoize((value: unknown) => translate(`${valuesKey}.${value}`));
  const formatValue: FieldFormatter = (value, timeZone) => {
    if (value == null) return '';
    if (Array.isArray(value)) return value.map((item) => formatValue(item, timeZone)).join(', ');
    if (isEnumeration) return getValueLabel(value);
    if (typeof value === 'boolean') return translate(value ? 'common.yes' : 'common.no');
    if (isInstant) return formatDateTime(value as string, timeZone);
    return isMoney ? formatMoney(value as number) : String(value);
  };
  return formatValue;
}
