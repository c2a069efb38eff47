import { clamp } from 'es-toolkit';
import { parseAsInteger, parseAsString, parseAsStringLiteral, useQueryStates } from 'nuqs';
import type { OptionsContract } from '@/components/form/OptionCombobox';
import { DEFAULT_PAGE_SIZE, MAX_PAGE_SIZE } from '@/constants/limits';
import { useSession } from '@/contexts/SessionContext';
import { idSchema } from '@/contracts/fields';
import type { ListInput } from '@/contracts/resource';
import { addDays, parseLocalTime } from '@/logic/dates';

export interface EnumFilter<Field> {
  field: Field;
  /** Labelled by the module's `values.<field>` messages. */
  values: readonly (string | number | boolean)[];
  /** Applies until another value is chosen; such a filter has no "all". */
  defaultValue?: string | number | boolean;
}

/** `dateRange` chooses two days, and sends the instants `from` and `to`. A month is sent as `YYYY-MM`. */
export type TableFilter<Field = string> =
  | EnumFilter<Field>
  | { field: Field; contract: OptionsContract }
  | { field: Field; type: 'month' }
  | 'dateRange';

export interface TableState {
  /** The input of the `list` call. */
  input: ListInput;
  /** The keyword and the filters as they are in the URL. */
  texts: Record<string, string | null>;
  pageNumber: number;
  isFiltered: boolean;
  /** Also returns to the first page. */
  setTexts: (texts: Record<string, string | null> | null) => void;
  setView: (view: {
    page?: number;
    pageSize?: number;
    sortBy?: string | null;
    sortOrder?: 'asc' | 'desc' | null;
  }) => void;
}

const viewParsers = {
  page: parseAsInteger.withDefault(1),
  pageSize: parseAsInteger.withDefault(DEFAULT_PAGE_SIZE),
  sortBy: parseAsString,
  sortOrder: parseAsStringLiteral(['asc', 'desc']),
};

function isDay(text: string | null): text is string {
  return text !== null && /^[12]\d{3}-\d\d-\d\d$/.test(text) && !Number.isNaN(Date.parse(text));
}

function isMonth(text: string | null): text is string {
  return isDay(`${text}-01`);
}

function toFilterInput(filter: TableFilter, texts: TableState['texts'], timeZone: string): object {
  if (filter === 'dateRange') {
    return {
      from: isDay(texts.from) ? parseLocalTime(texts.from, timeZone) : undefined,
      to: isDay(texts.to) ? parseLocalTime(addDays(texts.to, 1), timeZone) : undefined,
    };
  }
  const text = texts[filter.field];
  if ('type' in filter) return { [filter.field]: isMonth(text) ? text : undefined };
  if ('contract' in filter) return { [filter.field]: idSchema.safeParse(Number(text)).data };
  return {
    [filter.field]: filter.values.find((value) => String(value) === text) ?? filter.defaultValue,
  };
}

/**
 * Keeps a table's keyword, filters, sort and page in the URL, each key starting with `urlPrefix`.
 * A filter, sort key or page size that the server would refuse is not sent.
 */
export function useTableState(
  filters: TableFilter[],
  sortKeys: string[],
  urlPrefix: string,
): TableState {
  const timeZone = useSession().getTimeZone();
  const textKeys = [
    'keyword',
    ...filters.flatMap((filter) => (filter === 'dateRange' ? ['from', 'to'] : filter.field)),
  ];
  const toUrlKeys = (keys: string[]): Record<string, string> =>
    Object.fromEntries(keys.map((key) => [key, urlPrefix + key]));

  const [view, setView] = useQueryStates(viewParsers, {
    urlKeys: toUrlKeys(Object.keys(viewParsers)),
  });
  const [texts, setTexts] = useQueryStates(
    Object.fromEntries(textKeys.map((key) => [key, parseAsString])),
    { urlKeys: toUrlKeys(textKeys) },
  );

  const pageNumber = Math.max(1, view.page);
  const pageSize = clamp(view.pageSize, 1, MAX_PAGE_SIZE);
  const listInput = {
    keyword: texts.keyword ?? undefined,
    offset: (pageNumber - 1) * pageSize,
    pageSize,
    sortBy: sortKeys.find((sortKey) => sortKey === view.sortBy),
    sortOrder: view.sortOrder ?? undefined,
  };
  return {
    input: Object.assign(
      listInput,
      ...filters.map((filter) => toFilterInput(filter, texts, timeZone)),
    ),
    texts,
    pageNumber,
    isFiltered: Object.values(texts).some(Boolean),
    setTexts(changes) {
      void setTexts(changes);
      void setView({ page: 1 });
    },
    setView: (changes) => void setView({ page: 1, ...changes }),
  };
}
