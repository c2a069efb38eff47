'use client';

import { xor } from 'es-toolkit';
import { ArrowDown, ArrowUp, ChevronsUpDown } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { RowActions, type RowAction } from '@/components/table/RowActions';
import { RowCheckbox } from '@/components/table/RowCheckbox';
import {
  describeField,
  isNumericField,
  useFieldRenderer,
  type DisplayField,
} from '@/components/ui/FieldValue';
import { mergeClasses } from '@/components/ui/mergeClasses';
import { useFieldText } from '@/hooks/useFieldText';

export type RowId = number | string;
type SortOrder = 'asc' | 'desc';

interface Sorting {
  sortKeys: string[];
  sortBy?: string;
  sortOrder?: SortOrder;
  onChange: (sort: { sortBy: string | null; sortOrder: SortOrder | null }) => void;
}

interface TableProps<Row> {
  rows: Row[];
  columns: DisplayField<NoInfer<Row>>[];
  getRowActions?: (row: Row) => RowAction[];
  sorting?: Sorting;
  selection?: { ids: RowId[]; onChange: (ids: RowId[]) => void };
}

const sortIcons = { asc: ArrowUp, desc: ArrowDown, none: ChevronsUpDown };
const ariaSortValues = { asc: 'ascending', desc: 'descending', none: undefined } as const;
const CELL_CLASSES = 'px-3 first:pl-4 last:pr-4 max-sm:px-4';

const BODY_CELL_CLASSES =
  'py-1.5 max-sm:flex max-sm:items-center max-sm:justify-between max-sm:gap-4 max-sm:py-1 max-sm:text-right max-sm:before:shrink-0 max-sm:before:font-normal max-sm:before:text-muted max-sm:before:content-[attr(data-label)] sm:h-11';

function HeaderCell({
  field,
  label,
  alignment,
  sorting,
}: {
  field: string;
  label: string;
  alignment: string;
  sorting?: Sorting;
}): ReactNode {
  const order = sorting?.sortBy === field ? (sorting.sortOrder ?? 'asc') : 'none';
  const SortIcon = sortIcons[order];
  const cycleOrder = (): void =>
    sorting?.onChange(
      order === 'desc'
        ? { sortBy: null, sortOrder: null }
        : { sortBy: field, sortOrder: order === 'asc' ? 'desc' : 'asc' },
    );
  return (
    <th
      scope="col"
      aria-sort={ariaSortValues[order]}
      className={mergeClasses(CELL_CLASSES, alignment, 'h-10 font-semibold whitespace-nowrap')}
    >
      {sorting?.sortKeys.includes(field) ? (
        <button
          type="button"
          onClick={cycleOrder}
          className="inline-flex h-8 items-center gap-1 hover:text-foreground"
        >
          {label}
          <SortIcon className={mergeClasses('size-3.5', order !== 'none' && 'text-primary')} />
        </button>
      ) : (
        label
      )}
    </th>
  );
}

/** Shows rows that are already loaded. On a phone, each row becomes a block of labelled lines. */
export function Table<Row extends { id: RowId }>({
  rows,
  columns,
  getRowActions,
  sorting,
  selection,
}: TableProps<Row>): ReactNode {
  const t = useTranslations('common');
  const { getLabel } = useFieldText();
  const createRenderer = useFieldRenderer();
  const fields = columns.map(describeField).map((column, index) => {
    const isNumeric = isNumericField(column);
    const alignment = isNumeric ? 'sm:text-right' : 'sm:text-left';
    return {
      field: column.field,
      label: column.label ?? getLabel(column.field),
      alignment,
      cellClasses: mergeClasses(
        CELL_CLASSES,
        BODY_CELL_CLASSES,
        alignment,
        index === 0 && 'font-medium',
      ),
      contentClasses: mergeClasses(
        'min-w-0 wrap-anywhere sm:w-max sm:max-w-80',
        isNumeric && 'sm:ml-auto',
      ),
      renderValue: createRenderer(column),
    };
  });
  const isSelected = (row: Row): boolean => selection?.ids.includes(row.id) ?? false;

  return (
    <div tabIndex={0} className="relative overflow-x-auto -outline-offset-2">
      <table className="w-full tabular-nums max-sm:block">
        <thead className="bg-subtle text-xs text-muted max-sm:hidden">
          <tr>
            {selection && (
              <td className="w-9">
                <RowCheckbox
                  label={t('selectAll')}
                  isChecked={rows.every(isSelected)}
                  isIndeterminate={rows.some(isSelected) && !rows.every(isSelected)}
                  onChange={(isChecked) =>
                    selection.onChange(isChecked ? rows.map((row) => row.id) : [])
                  }
                />
              </td>
            )}
            {fields.map(({ field, label, alignment }) => (
              <HeaderCell key={field} {...{ field, label, alignment, sorting }} />
            ))}
            {getRowActions && (
              <th scope="col" className="sticky right-0 bg-subtle">
                <span className="sr-only">{t('actions')}</span>
              </th>
            )}
          </tr>
        </thead>
        <tbody className="max-sm:block">
          {rows.map((row) => (
            <tr
              key={row.id}
              className={mergeClasses(
                'border-t bg-surface hover:bg-subtle max-sm:block max-sm:py-2',
                isSelected(row) && 'bg-primary-soft hover:bg-primary-soft',
              )}
            >
              {selection && (
                <td className="max-sm:hidden">
                  <RowCheckbox
                    label={t('selectRow')}
                    isChecked={isSelected(row)}
                    onChange={() => selection.onChange(xor(selection.ids, [row.id]))}
                  />
                </td>
              )}
              {fields.map((column) => (
                <td key={column.field} data-label={column.label} className={column.cellClasses}>
                  <div className={column.contentClasses}>{column.renderValue(row)}</div>
                </td>
              ))}
              {getRowActions && (
                <td className="right-0 bg-inherit px-2 max-sm:block sm:sticky print:hidden">
                  <RowActions actions={getRowActions(row)} />
                </td>
              )}
            </tr>
          ))}
        </tbody>
      </table>
    </div>
  );
}
