'use client';

import { uniq } from 'es-toolkit';
import { Landmark, Receipt, Wallet } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { ReceiptView } from '@/components/billing/ReceiptView';
import { billTones, transferTones } from '@/components/billing/tones';
import { PortalCard } from '@/components/portal/PortalCard';
import { PortalList } from '@/components/portal/PortalList';
import { Chip } from '@/components/ui/Chip';
import { Dialog, DialogBody } from '@/components/ui/Dialog';
import { DialogButton } from '@/components/ui/DialogButton';
import { useViewSwitch } from '@/components/ui/useViewSwitch';
import { QueryState } from '@/components/ui/States';
import { portalBillApi } from '@/contracts/billing/portalBill';
import { useApiQuery } from '@/hooks/useApi';
import { formatMoney } from '@/logic/money';

const TABS = ['bills', 'payments', 'transfers'] as const;

function BillList(): ReactNode {
  const t = useTranslations('portalBills');
  return (
    <PortalList contract={portalBillApi.bills} emptyIcon={Receipt}>
      {(bill) => (
        <PortalCard
          title={bill.kind === 'monthly' ? `${bill.name} ${bill.billingPeriod}` : bill.name}
          subtitle={
            <>
              {uniq([bill.startsOn, bill.endsOn]).join(' – ')}
              {bill.quantity && (
                <span className="block">{t('quantity', { quantity: bill.quantity })}</span>
              )}
              {bill.status !== 'void' && bill.reducedCents > 0 && (
                <span className="block">
                  {t('reduction', { amount: formatMoney(bill.reducedCents) })}
                </span>
              )}
              {bill.status !== 'void' && bill.lateFeeCents > 0 && (
                <span className="block">
                  {t('lateFee', { amount: formatMoney(bill.lateFeeCents) })}
                </span>
              )}
            </>
          }
          status={
            <div className="text-right">
              <p className="font-semibold tabular-nums">{formatMoney(bill.amountCents)}</p>
              <Chip tone={billTones[bill.status]}>{t(`billStatuses.${bill.status}`)}</Chip>
            </div>
          }
        />
      )}
    </PortalList>
  );
}

function ReceiptCopyDialog({ paymentId }: { paymentId: number }): ReactNode {
  const t = useTranslations('portalBills');
  const query = useApiQuery(portalBillApi.receipt, { id: paymentId });
  return (
    <Dialog title={t('receiptCopy')} layout="medium">
      <DialogBody tabIndex={0}>
        <QueryState query={query}>
          {(receipt) => <ReceiptView receipt={receipt} isReprint={false} />}
        </QueryState>
      </DialogBody>
    </Dialog>
  );
}

function PaymentList(): ReactNode {
  const t = useTranslations('receipt');
  return (
    <PortalList contract={portalBillApi.payments} emptyIcon={Wallet}>
      {(payment) => (
        <PortalCard
          title={formatMoney(payment.amountCents)}
          subtitle={
            <>
              {payment.paidOn} · {t(`methods.${payment.paymentMethod}`)}{' '}
              {payment.refundedCents > 0 && (
                <Chip tone="warning">
                  {t('refunded', { amount: formatMoney(payment.refundedCents) })}
                </Chip>
              )}
            </>
          }
          status={
            payment.receiptNumber && (
              <DialogButton
                dialog={<ReceiptCopyDialog paymentId={payment.id} />}
                className="h-10 rounded-full"
              >
                {t('dialogTitle')}
              </DialogButton>
            )
          }
        />
      )}
    </PortalList>
  );
}

function TransferList(): ReactNode {
  const t = useTranslations();
  return (
    <PortalList contract={portalBillApi.transfers} emptyIcon={Landmark}>
      {(report) => (
        <PortalCard
          title={formatMoney(report.amountCents)}
          subtitle={`${report.paidOn} · ${t(`receipt.methods.${report.paymentMethod}`)}`}
          status={
            <Chip tone={transferTones[report.status]}>
              {t(`portalBills.transferStatuses.${report.status}`)}
            </Chip>
          }
        >
          {report.rejectionReason}
        </PortalCard>
      )}
    </PortalList>
  );
}

const listsByTab = { bills: BillList, payments: PaymentList, transfers: TransferList };

export function BillHistory(): ReactNode {
  const t = useTranslations('portalBills');
  const { view, viewSwitch } = useViewSwitch(TABS, (tab) => t(`tabs.${tab}`), { urlKey: 'tab' });
  const List = listsByTab[view];
  return (
    <>
      {viewSwitch}
      <List />
    </>
  );
}
