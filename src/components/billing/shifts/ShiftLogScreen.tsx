'use client';

import { omit } from 'es-toolkit';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import {
  AcknowledgeShiftDialog,
  CashVariance,
  CloseShiftDialog,
  ShiftAmounts,
  ShiftDetailDialog,
} from '@/components/billing/shifts/ShiftDialogs';
import { CommunityField } from '@/components/form/OptionFields';
import { MoneyField, TextAreaField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import type { RowAction } from '@/components/table/RowActions';
import { Card } from '@/components/ui/Card';
import { DialogButton } from '@/components/ui/DialogButton';
import { PAYMENTS_PATH } from '@/constants/billing';
import { useSession } from '@/contexts/SessionContext';
import { shiftLogApi, shiftStatusSchema, type Shift } from '@/contracts/billing/shiftLog';
import { useApiQuery } from '@/hooks/useApi';

function OwnShiftCard({ shift }: { shift: Shift }): ReactNode {
  const t = useTranslations('shiftLog');
  return (
    <Card
      title={t('yourShift')}
      actions={
        <DialogButton variant="primary" dialog={<CloseShiftDialog shift={shift} />}>
          {t('close')}
        </DialogButton>
      }
      className="mb-4"
    >
      <div className="space-y-4 p-4">
        <ShiftAmounts shift={shift} />
        <p className="wrap-anywhere whitespace-pre-line text-muted">
          {shift.notes ?? t('noNotes')}
        </p>
      </div>
    </Card>
  );
}

export function ShiftLogScreen(): ReactNode {
  const t = useTranslations();
  const { user, communityId, hasPermission } = useSession();
  const isSupervisor = hasPermission('shiftLog.supervise');
  const { data: ownShift } = useApiQuery(
    shiftLogApi.current,
    { communityId: communityId! },
    { enabled: communityId !== undefined && hasPermission('shiftLog.write') },
  );
  const isLocked = ({ status, accountId }: Shift): boolean =>
    status !== 'open' || (accountId !== user.id && !isSupervisor);
  const unavailableCalls = [
    ...(ownShift ? (['add'] as const) : []),
    ...(isSupervisor ? [] : (['export'] as const)),
  ];

  function getRowActions(shift: Shift): RowAction[] {
    const hasOwnCard = shift.accountId === user.id && communityId !== undefined;
    return [
      {
        label: t('shiftLog.close'),
        permission: 'shiftLog.write',
        isHidden: isLocked(shift) || hasOwnCard,
        dialog: <CloseShiftDialog shift={shift} />,
      },
      {
        label: t('shiftLog.acknowledge'),
        permission: 'shiftLog.write',
        isHidden: shift.status !== 'closed' || shift.accountId === user.id,
        dialog: <AcknowledgeShiftDialog shift={shift} />,
      },
      { label: t('common.details'), dialog: <ShiftDetailDialog shift={shift} /> },
      {
        label: t('shiftLog.showReceipts'),
        permission: 'payment.read',
        isHidden: !shift.receiptCount,
        href: `${PAYMENTS_PATH}?shiftId=${shift.id}`,
      },
    ];
  }

  return (
    <ResourceScreen
      api={omit(shiftLogApi, unavailableCalls) as typeof shiftLogApi}
      summary={ownShift && <OwnShiftCard shift={ownShift} />}
      columns={[
        'staffName',
        'communityId',
        'openedAt',
        { field: 'status', tones: { open: 'info', closed: 'warning', acknowledged: 'success' } },
        {
          field: 'notes',
          render: ({ notes }) => notes && <span className="line-clamp-2 sm:max-w-60">{notes}</span>,
        },
        'countedCashCents',
        {
          field: 'varianceCents',
          render: ({ varianceCents }) =>
            varianceCents !== null && <CashVariance varianceCents={varianceCents} />,
        },
      ]}
      filters={['dateRange', { field: 'status', values: shiftStatusSchema.options }]}
      getRecordName={({ staffName }) => t('shiftLog.shiftOf', { name: staffName })}
      getRowActions={getRowActions}
      isLocked={isLocked}
      renderFields={() => (
        <>
          <CommunityField />
          <MoneyField name="openingCashCents" />
          <TextAreaField name="notes" rows={8} />
        </>
      )}
    />
  );
}
