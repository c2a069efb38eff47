'use client';

import { useNow, useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import {
  BillDetailDialog,
  VoidBillDialog,
  WaiveBillDialog,
} from '@/components/billing/BillDialogs';
import { DueDate } from '@/components/billing/DueDate';
import { billTones } from '@/components/billing/tones';
import { DataTable } from '@/components/table/DataTable';
import type { RowAction } from '@/components/table/RowActions';
import { getCounterPath, getStatementPath } from '@/constants/billing';
import { billApi, billStatusSchema, type Bill } from '@/contracts/billing/bill';
import { feeTypeApi } from '@/contracts/billing/feeType';
import { buildingApi } from '@/contracts/communities/building';
import { useSession } from '@/contexts/SessionContext';
import { formatDay } from '@/logic/dates';

export function BillTable(): ReactNode {
  const t = useTranslations();
  const { getTimeZone } = useSession();
  const now = useNow();

  function renderDueDate({ communityId, dueOn, balanceCents }: Bill): ReactNode {
    const isOverdue =
      balanceCents > 0 && dueOn < formatDay(now.getTime(), getTimeZone(communityId));
    return <DueDate dueOn={dueOn} isOverdue={isOverdue} />;
  }

  function getRowActions(bill: Bill): RowAction[] {
    const isClosed = bill.balanceCents === 0;
    return [
      {
        label: t('bill.takePayment'),
        permission: 'cashierCounter.read',
        isHidden: isClosed,
        href: getCounterPath(bill),
      },
      { label: t('common.details'), dialog: <BillDetailDialog bill={bill} /> },
      {
        label: t('bill.statement'),
        permission: 'statement.read',
        isHidden: !bill.apartmentId,
        href: getStatementPath(bill.apartmentId),
      },
      {
        label: t('bill.waive'),
        permission: 'bill.adjust',
        isHidden: isClosed,
        isDestructive: true,
        dialog: <WaiveBillDialog bill={bill} />,
      },
      {
        label: t('bill.void'),
        permission: 'bill.adjust',
        isHidden: bill.status === 'void' || bill.kind === 'sale',
        isDestructive: true,
        dialog: <VoidBillDialog bill={bill} />,
      },
    ];
  }

  return (
    <DataTable
      api={billApi}
      columns={[
        {
          field: 'apartmentLabel',
          render: ({ apartmentLabel }) => apartmentLabel ?? t('receipt.walkIn'),
        },
        'communityId',
        'payerName',
        'name',
        'billingPeriod',
        { field: 'dueOn', render: renderDueDate },
        'amountCents',
        'balanceCents',
        { field: 'status', tones: billTones },
      ]}
      filters={[
        { field: 'isSale', values: [false, true], defaultValue: false },
        { field: 'status', values: billStatusSchema.options },
        { field: 'billingPeriod', type: 'month' },
        { field: 'feeTypeId', contract: feeTypeApi.data },
        { field: 'buildingId', contract: buildingApi.data },
      ]}
      getRowActions={getRowActions}
    />
  );
}
