'use client';

import { FilePlus2, Upload } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { BillTable } from '@/components/billing/BillTable';
import { GenerateBillsDialog } from '@/components/billing/GenerateBillsDialog';
import { LazyImportDialog } from '@/components/table/LazyImportDialog';
import { TransferReportTable } from '@/components/billing/TransferReportTable';
import { ModuleScope } from '@/components/providers/ModuleScope';
import { Chip } from '@/components/ui/Chip';
import { DialogButton } from '@/components/ui/DialogButton';
import { PageHeader } from '@/components/ui/PageHeader';
import { useViewSwitch } from '@/components/ui/useViewSwitch';
import { useSession } from '@/contexts/SessionContext';
import { billApi } from '@/contracts/billing/bill';
import { transferReportApi } from '@/contracts/billing/transferReport';
import { useApiQuery } from '@/hooks/useApi';

function TransferTabLabel(): ReactNode {
  const t = useTranslations('transferReport');
  const { communityId } = useSession();
  const { data } = useApiQuery(transferReportApi.list, {
    communityId,
    status: 'pending',
    pageSize: 1,
  });
  return (
    <>
      {t('title')}
      {Boolean(data?.totalCount) && <Chip tone="warning">{data?.totalCount}</Chip>}
    </>
  );
}

export function BillScreen(): ReactNode {
  const t = useTranslations('bill');
  const { hasPermission } = useSession();
  const { view, viewSwitch } = useViewSwitch(
    ['bills', 'transfers'],
    (tab) => (tab === 'bills' ? t('bills') : <TransferTabLabel />),
    { urlKey: 'tab' },
  );
  const canReadTransfers = hasPermission('transferReport.read');
  const showsTransfers = canReadTransfers && view === 'transfers';

  return (
    <>
      <PageHeader>
        {canReadTransfers && viewSwitch}
        {hasPermission('bill.adjust') && (
          <DialogButton dialog={<LazyImportDialog api={billApi} />}>
            <Upload />
            {t('importBalances')}
          </DialogButton>
        )}
        {hasPermission('bill.write') && (
          <DialogButton variant="primary" dialog={<GenerateBillsDialog />}>
            <FilePlus2 />
            {t('generate')}
          </DialogButton>
        )}
      </PageHeader>

      {showsTransfers ? (
        <ModuleScope name="transferReport">
          <TransferReportTable />
        </ModuleScope>
      ) : (
        <BillTable />
      )}
    </>
  );
}
