'use client';

import type { ReactNode } from 'react';
import { Dialog, type DialogProps } from '@/components/ui/Dialog';
import { QueryState } from '@/components/ui/States';
import type { Contract } from '@/contracts/contract';
import { useApiQuery } from '@/hooks/useApi';
import { useOpenRecordId } from '@/hooks/useOpenRecordId';

interface RecordDrawerProps<Row> extends Pick<DialogProps, 'layout' | 'isModal'> {
  /** Shown until `getTitle` can name the record. */
  title: string;
  getTitle?: (record: Row) => string;
  /** A `detail` call. */
  contract: Contract<{ id: number }, unknown, Row>;
  children: (record: Row) => ReactNode;
}

/** Shows the record that `?id=` names. */
export function RecordDrawer<Row>({
  contract,
  title,
  getTitle,
  layout = 'drawer',
  isModal,
  children,
}: RecordDrawerProps<Row>): ReactNode {
  const [id, setId] = useOpenRecordId();
  const query = useApiQuery(contract, { id: id! }, { enabled: id !== null, gcTime: 0 });
  if (id === null) return null;
  return (
    <Dialog
      title={query.data && getTitle ? getTitle(query.data) : title}
      layout={layout}
      isModal={isModal}
      onClose={() => setId(null)}
    >
      <QueryState query={query}>{children}</QueryState>
    </Dialog>
  );
}
