'use client';

import { keepPreviousData } from '@tanstack/react-query';
import { SearchX } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { useEffect, useState, type ReactNode } from 'react';
import { useDebounceValue } from 'usehooks-ts';
import { DownloadMenu } from '@/components/table/DownloadMenu';
import { Pagination } from '@/components/table/Pagination';
import type { RowAction } from '@/components/table/RowActions';
import { Table, type RowId } from '@/components/table/Table';
import { TableFilters } from '@/components/table/TableFilters';
import { useTableState, type TableFilter } from '@/components/table/useTableState';
import { Card } from '@/components/ui/Card';
import type { DisplayField } from '@/components/ui/FieldValue';
import { EmptyState, QueryState } from '@/components/ui/States';
import { useSession } from '@/contexts/SessionContext';
import { getSortKeys, type ListContracts, type ListInput } from '@/contracts/resource';
import { useApiQuery } from '@/hooks/useApi';
import { useFieldText } from '@/hooks/useFieldText';

export interface DataTableProps<Row, Filters> {
  api: Pick<ListContracts<Row, Filters>, 'list'> & Partial<ListContracts<Row, Filters>>;
  /** A `communityId` column shows only while the switcher is on all communities. */
  columns: DisplayField<NoInfer<Row>>[];
  filters?: TableFilter<keyof NoInfer<Filters> & string>[];
  /** Always sent, and overrides the community switcher. */
  fixedInput?: NoInfer<Filters> & Partial<ListInput>;
  getRowActions?: (row: NoInfer<Row>) => RowAction[];
  renderBulkActions?: (selectedRows: NoInfer<Row>[]) => ReactNode;
  /** Tells this table's URL state from another's on the same page. */
  urlPrefix?: string;
  refetchIntervalMs?: number;
  title?: ReactNode;
  actions?: ReactNode;
}

const SEARCH_DELAY_MS = 250;

/** A `list` call with search, filters, sorting, paging, selection and export, all kept in the URL. */
export function DataTable<Row extends { id: number }, Filters>(
  props: DataTableProps<Row, Filters>,
): ReactNode {
  const {
    api,
    columns,
    filters = [],
    fixedInput,
    getRowActions,
    renderBulkActions,
    urlPrefix = '',
  } = props;
  const t = useTranslations('common');
  const { findText } = useFieldText();
  const session = useSession();
  const sortKeys = getSortKeys(api.list);
  const state = useTableState(filters, sortKeys, urlPrefix);
  const [keyword] = useDebounceValue(state.input.keyword, SEARCH_DELAY_MS);
  const input = {
    communityId: session.communityId,
    ...state.input,
    keyword,
    ...fixedInput,
  } as Filters & ListInput;
  const query = useApiQuery(api.list, input, {
    placeholderData: keepPreviousData,
    refetchInterval: props.refetchIntervalMs,
  });

  // Only rows on screen count as selected, so that no action reaches a row the user cannot see.
  const [selection, setSelection] = useState<RowId[]>([]);
  const isSelectable = Boolean(api.export || renderBulkActions);
  const selectedRows = query.data?.items.filter((row) => selection.includes(row.id)) ?? [];
  const selectedIds = selectedRows.length > 0 ? selectedRows.map((row) => row.id) : undefined;

  const isPastLastPage =
    !query.isPlaceholderData && query.data?.items.length === 0 && state.pageNumber > 1;
  useEffect(() => {
    if (isPastLastPage) state.setView({ page: 1 });
  }, [isPastLastPage, state]);

  return (
    <Card title={props.title} actions={props.actions} className="overflow-hidden">
      <div className="flex flex-wrap items-center gap-2 border-b p-3 empty:hidden print:hidden">
        <TableFilters filters={filters} state={state} communityId={input.communityId} />
        {isSelectable && (
          <div className="ml-auto flex flex-wrap items-center gap-2">
            {selectedIds && (
              <span className="text-muted">
                {t('selectedCount', { count: selectedIds.length })}
              </span>
            )}
            {selectedIds && renderBulkActions?.(selectedRows)}
            {api.export && (
              <DownloadMenu
                label={t(selectedIds ? 'exportSelected' : 'export')}
                contract={api.export}
                input={{ ...input, ids: selectedIds }}
              />
            )}
          </div>
        )}
      </div>
      <QueryState query={query}>
        {({ items, totalCount, isCountCapped }) => {
          if (items.length === 0) {
            return state.isFiltered ? (
              <EmptyState icon={SearchX} title={t('noMatches')} description={t('noMatchesHint')} />
            ) : (
              <EmptyState title={t('empty')} description={findText('emptyHint')} />
            );
          }
          return (
            <div
              aria-busy={query.isPlaceholderData}
              className="transition-opacity aria-busy:opacity-60 aria-busy:delay-200"
            >
              <Table
                rows={items}
                columns={columns.filter((column) => column !== 'communityId' || !input.communityId)}
                getRowActions={getRowActions}
                sorting={{ ...input, sortKeys, onChange: state.setView }}
                selection={isSelectable ? { ids: selection, onChange: setSelection } : undefined}
              />
              <Pagination
                pageNumber={state.pageNumber}
                pageSize={input.pageSize}
                totalCount={totalCount}
                isCountCapped={isCountCapped}
                onPageChange={(page) => state.setView({ page })}
                onPageSizeChange={(pageSize) => state.setView({ pageSize })}
              />
            </div>
          );
        }}
      </QueryState>
    </Card>
  );
}
