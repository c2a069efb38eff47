'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { billTones } from '@/components/billing/tones';
import { FormDialog } from '@/components/form/FormDialog';
import { MoneyField, TextAreaField } from '@/components/form/TextFields';
import { Alert } from '@/components/ui/Alert';
import { DetailList } from '@/components/ui/DetailList';
import { Dialog, DialogBody } from '@/components/ui/Dialog';
import { billingAccountApi } from '@/contracts/billing/account';
import { billApi, type Bill } from '@/contracts/billing/bill';
import { useApiQuery } from '@/hooks/useApi';
import { useIdempotencyKey } from '@/hooks/useIdempotencyKey';
import { formatMoney } from '@/logic/money';

function getBillTitle({ apartmentLabel, name, billingPeriod }: Bill): string {
  return [apartmentLabel, name, billingPeriod].filter(Boolean).join(' · ');
}

function useAccruedLateFee({ id, apartmentId }: Bill): number | undefined {
  const { data: accounts } = useApiQuery(
    billingAccountApi.list,
    { apartmentId: apartmentId! },
    { enabled: apartmentId !== null },
  );
  return accounts?.flatMap(({ openBills }) => openBills).find((bill) => bill.id === id)
    ?.accruedLateFeeCents;
}

export function BillDetailDialog({ bill }: { bill: Bill }): ReactNode {
  const accruedLateFeeCents = useAccruedLateFee(bill);
  return (
    <Dialog title={getBillTitle(bill)} layout="medium">
      <DialogBody>
        <DetailList
          record={{ ...bill, accruedLateFeeCents }}
          fields={[
            'payerName',
            'kind',
            { field: 'status', tones: billTones },
            'startsOn',
            'endsOn',
            'dueOn',
            'quantity',
            'unitPrice',
            'amountCents',
            'lateFeeCents',
            'reducedCents',
            'paidCents',
            'balanceCents',
            'accruedLateFeeCents',
          ]}
        />
      </DialogBody>
    </Dialog>
  );
}

export function WaiveBillDialog({ bill }: { bill: Bill }): ReactNode {
  const t = useTranslations('bill');
  const accruedLateFeeCents = useAccruedLateFee(bill);
  return (
    <FormDialog
      contract={billApi.waive}
      defaultValues={{ id: bill.id, idempotencyKey: useIdempotencyKey() }}
      title={t('waiveTitle', { name: getBillTitle(bill) })}
      description={t('waiveHint')}
      layout="medium"
      submitLabel={t('waive')}
      isDestructive
    >
      <DetailList
        record={{ ...bill, accruedLateFeeCents }}
        fields={['balanceCents', 'accruedLateFeeCents']}
      />
      <MoneyField name="amountCents" isRequired />
      <TextAreaField name="reason" isRequired />
    </FormDialog>
  );
}

export function VoidBillDialog({ bill }: { bill: Bill }): ReactNode {
  const t = useTranslations('bill');
  return (
    <FormDialog
      contract={billApi.void}
      defaultValues={{ id: bill.id }}
      title={t('voidTitle', { name: getBillTitle(bill) })}
      description={t('voidHint')}
      layout="medium"
      submitLabel={t('void')}
      isDestructive
    >
      {bill.paidCents > 0 && (
        <Alert tone="warning">{t('voidPaid', { amount: formatMoney(bill.paidCents) })}</Alert>
      )}
      <TextAreaField name="reason" isRequired />
    </FormDialog>
  );
}
