'use client';

import { parseAsInteger, useQueryState } from 'nuqs';
import type { ReactNode } from 'react';
import { Dialog, type DialogProps } from '@/components/ui/Dialog';
import { QueryState } from '@/components/ui/States';
import type { Contract } from '@/contracts/contract';
import { useApiQuery } from '@/hooks/useApi';

interface RecordDrawerProps<Row> extends Pick<DialogProps, 'title' | 'layout'> {
  /** A `detail` call. */
  contract: Contract<{ id: number }, unknown, Row>;
  children: (record: Row) => ReactNode;
}

export function useOpenRecordId(): [number | null, (id: number | null) => void] {
  return useQueryState('id', parseAsInteger);
}

/** Shows the record that `?id=` names. */
export function RecordDrawer<Row>({
  contract,
  title,
  layout = 'drawer',
  children,
}: RecordDrawerProps<Row>): ReactNode {
  const [id, setId] = useOpenRecordId();
  const query = useApiQuery(contract, { id: id! }, { enabled: id !== null, gcTime: 0 });
  if (id === null) return null;
  return (
    <Dialog title={title} layout={layout} onClose={() => setId(null)}>
      <QueryState query={query}>{children}</QueryState>
    </Dialog>
  );
}
