'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { RecordDrawer } from '@/components/ui/RecordDrawer';
import { DataTable } from '@/components/table/DataTable';
import { Table } from '@/components/table/Table';
import { Chip, type Tone } from '@/components/ui/Chip';
import { DetailList } from '@/components/ui/DetailList';
import { DialogBody } from '@/components/ui/Dialog';
import type { DisplayField } from '@/components/ui/FieldValue';
import { PageHeader } from '@/components/ui/PageHeader';
import { useSession } from '@/contexts/SessionContext';
import { auditEntryApi, type AuditEntry } from '@/contracts/accounts/auditEntry';
import { staffAccountApi } from '@/contracts/accounts/staffAccount';
import { useOpenRecordId } from '@/hooks/useOpenRecordId';

const tonesByAction: Record<string, Tone> = {
  create: 'success',
  delete: 'danger',
  export: 'warning',
  signIn: 'neutral',
};

export function AuditEntryScreen(): ReactNode {
  const t = useTranslations();
  const { hasPermission } = useSession();
  const [, openEntry] = useOpenRecordId();
  const summaryFields: DisplayField<AuditEntry>[] = [
    'createdAt',
    { field: 'actorName', render: ({ actorName }) => actorName ?? t('auditEntry.system') },
    'moduleTitle',
    {
      field: 'actionTitle',
      render: ({ action, actionTitle }) => (
        <Chip tone={tonesByAction[action] ?? 'info'}>{actionTitle}</Chip>
      ),
    },
    {
      field: 'recordName',
      render: ({ recordName }) => recordName && <span className="line-clamp-2">{recordName}</span>,
    },
    'communityId',
    'ipAddress',
  ];
  return (
    <>
      <PageHeader />
      <DataTable
        api={auditEntryApi}
        columns={summaryFields}
        filters={[
          { field: 'moduleId', contract: auditEntryApi.modules },
          ...(hasPermission('staffAccount.read')
            ? [{ field: 'accountId' as const, contract: staffAccountApi.data }]
            : []),
          'dateRange',
        ]}
        getRowActions={({ id }) => [{ label: t('common.details'), onSelect: () => openEntry(id) }]}
      />
      <RecordDrawer contract={auditEntryApi.detail} title={t('auditEntry.entry')} layout="large">
        {(entry) => (
          <DialogBody>
            <DetailList record={entry} fields={summaryFields} />
            {entry.changes.length > 0 && (
              <div className="overflow-hidden rounded-lg border">
                <Table
                  rows={entry.changes}
                  columns={[
                    'label',
                    ...(entry.oldValues ? (['oldText'] as const) : []),
                    ...(entry.newValues ? (['newText'] as const) : []),
                  ]}
                />
              </div>
            )}
          </DialogBody>
        )}
      </RecordDrawer>
    </>
  );
}
