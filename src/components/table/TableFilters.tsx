'use client';

import { ListFilter } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { useState, type ReactNode } from 'react';
import { OptionCombobox } from '@/components/form/OptionCombobox';
import type { TableFilter, TableState } from '@/components/table/useTableState';
import { Button } from '@/components/ui/Button';
import { SearchInput } from '@/components/ui/SearchInput';
import { Select } from '@/components/ui/Select';
import { useFieldText } from '@/hooks/useFieldText';

interface FilterProps {
  state: TableState;
  communityId: number | undefined;
}

/** On a phone, more filters than this are behind a button. */
const MAX_PHONE_FILTER_COUNT = 2;
const FILTER_CLASSES = 'w-auto max-w-60 min-w-32 max-sm:flex-1';

interface DateFilterProps {
  type: 'date' | 'month';
  field: string;
  label: string;
  state: TableState;
}

function DateFilter({ type, field, label, state }: DateFilterProps): ReactNode {
  return (
    <label className="control flex w-auto items-center gap-2 -outline-offset-1 focus-within:outline-2 max-sm:grow">
      <span className="whitespace-nowrap text-muted">{label}</span>
      <input
        type={type}

        // Firefox and Safari show a month as a text input.
        placeholder={type === 'month' ? 'YYYY-MM' : undefined}
        value={state.texts[field] ?? ''}
        onChange={(event) => state.setTexts({ [field]: event.target.value || null })}
        className="min-w-0 grow outline-none"
      />
    </label>
  );
}

function Filter({ filter, state, communityId }: FilterProps & { filter: TableFilter }): ReactNode {
  const t = useTranslations('common');
  const { getLabel, getValueLabel } = useFieldText();
  if (filter === 'dateRange') {
    return (
      <div className="flex flex-wrap gap-2 max-sm:w-full">
        {(['from', 'to'] as const).map((field) => (
          <DateFilter
            key={field}
            type="date"
            field={field}
            label={t(`${field}Date`)}
            state={state}
          />
        ))}
      </div>
    );
  }

  const { field } = filter;
  const label = getLabel(field);
  const text = state.texts[field];
  if ('type' in filter) return <DateFilter {...filter} label={label} state={state} />;
  if ('contract' in filter) {
    return (
      <OptionCombobox
        aria-label={label}
        contract={filter.contract}
        input={{ communityId }}
        selectedIds={text ? [Number(text)] : []}
        emptyLabel={t('anyValue', { label })}
        onSelect={(option) => state.setTexts({ [field]: option && String(option.id) })}
        className={FILTER_CLASSES}
      />
    );
  }
  return (
    <Select
      aria-label={label}
      value={text ?? filter.defaultValue?.toString()}
      options={filter.values.map((value) => ({
        value: String(value),
        label: getValueLabel(field, value),
      }))}
      emptyLabel={filter.defaultValue === undefined ? t('anyValue', { label }) : undefined}
      onChange={(value) => state.setTexts({ [field]: value })}
      className={FILTER_CLASSES}
    />
  );
}

/** The search box, which shows if the module has a `searchHint` message, and the filters. */
export function TableFilters({
  filters,
  state,
  communityId,
}: FilterProps & { filters: TableFilter[] }): ReactNode {
  const t = useTranslations('common');
  const searchHint = useFieldText().findText('searchHint');
  const [isExpanded, setIsExpanded] = useState(state.isFiltered);
  const isCollapsible = filters.length > MAX_PHONE_FILTER_COUNT;
  if (!searchHint && filters.length === 0 && !state.isFiltered) return null;
  return (
    <>
      {searchHint && (
        <SearchInput
          placeholder={searchHint}
          value={state.texts.keyword ?? ''}
          onChange={(keyword) => state.setTexts({ keyword: keyword || null })}
          className="w-full sm:w-68"
        />
      )}
      {isCollapsible && (
        <Button
          aria-expanded={isExpanded}
          onClick={() => setIsExpanded(!isExpanded)}
          className="aria-expanded:bg-primary-soft sm:hidden"
        >
          <ListFilter />
          {t('filters')}
        </Button>
      )}
      <div className={isCollapsible && !isExpanded ? 'hidden sm:contents' : 'contents'}>
        {filters.map((filter) => (
          <Filter
            key={filter === 'dateRange' ? filter : filter.field}
            filter={filter}
            state={state}
            communityId={communityId}
          />
        ))}
      </div>
      {state.isFiltered && (
        <Button variant="link" onClick={() => state.setTexts(null)}>
          {t('clearFilters')}
        </Button>
      )}
    </>
  );
}
