'use client';

import { Receipt } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { BillHistory } from '@/components/billing/portal/BillHistory';
import { CheckoutDialog, ReportTransferDialog } from '@/components/billing/portal/PayDialogs';
import { PortalCard } from '@/components/portal/PortalCard';
import { PortalScreen, PortalSection } from '@/components/portal/PortalScreen';
import { Alert } from '@/components/ui/Alert';
import { DialogButton } from '@/components/ui/DialogButton';
import { EmptyState, QueryState } from '@/components/ui/States';
import { portalBillApi, type BillSummary } from '@/contracts/billing/portalBill';
import { useApiQuery } from '@/hooks/useApi';
import { formatMoney } from '@/logic/money';

function DuesCard({ summary }: { summary: BillSummary }): ReactNode {
  const t = useTranslations('portalBills');
  const { openBills, dueCents, creditCents, pendingReportCount } = summary;
  return (
    <PortalCard>
      <p>
        <span className="block text-muted">{t(creditCents > 0 ? 'credit' : 'amountDue')}</span>{' '}
        <span className="font-heading text-4xl leading-snug font-bold tabular-nums">
          {formatMoney(creditCents || dueCents)}
        </span>
      </p>
      {pendingReportCount > 0 && (
        <Alert>{t('pendingReports', { count: pendingReportCount })}</Alert>
      )}
      {dueCents === 0 && <Alert tone="success">{t('settled')}</Alert>}
      <ul className="-mb-2 empty:hidden">
        {openBills.map((bill) => (
          <li key={bill.id} className="flex justify-between gap-4 border-t py-2.5">
            <div className="min-w-0">
              <p className="font-medium">
                {bill.name} {bill.billingPeriod}
              </p>
              <p className={`text-[0.8125rem] ${bill.isOverdue ? 'text-danger' : 'text-muted'}`}>
                {t(bill.isOverdue ? 'overdueSince' : 'dueBy', { day: bill.dueOn })}
              </p>
            </div>
            <div className="text-right tabular-nums">
              <p className="font-semibold">{formatMoney(bill.balanceCents)}</p>
              {bill.accruedLateFeeCents > 0 && (
                <p className="text-[0.8125rem] text-muted">
                  {t('lateFee', { amount: formatMoney(bill.accruedLateFeeCents) })}
                </p>
              )}
            </div>
          </li>
        ))}
      </ul>
    </PortalCard>
  );
}

export function PortalBillsScreen(): ReactNode {
  const t = useTranslations('portalBills');
  const query = useApiQuery(portalBillApi.summary, {});
  const { data: options } = useApiQuery(portalBillApi.paymentOptions, {});
  const payButtons = options && query.data?.hasAccount && (
    <>
      {options.reportableMethods.length > 0 && (
        <DialogButton
          variant={options.canPayOnline ? 'outline' : 'primary'}
          dialog={<ReportTransferDialog dueCents={query.data.dueCents} options={options} />}
        >
          {t('payByTransfer')}
        </DialogButton>
      )}
      {options.canPayOnline && (
        <DialogButton variant="primary" dialog={<CheckoutDialog dueCents={query.data.dueCents} />}>
          {t('payOnline')}
        </DialogButton>
      )}
    </>
  );
  return (
    <PortalScreen feature="bills" action={payButtons}>
      <QueryState query={query}>
        {(summary) =>
          summary.hasAccount ? (
            <>
              <DuesCard summary={summary} />
              <PortalSection title={t('history')}>
                <BillHistory />
              </PortalSection>
            </>
          ) : (
            <EmptyState icon={Receipt} title={t('noAccount')} description={t('noAccountHint')} />
          )
        }
      </QueryState>
    </PortalScreen>
  );
}
