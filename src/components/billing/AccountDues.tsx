'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { DueDate } from '@/components/billing/DueDate';
import { ModuleScope } from '@/components/providers/ModuleScope';
import { Table } from '@/components/table/Table';
import { Chip } from '@/components/ui/Chip';
import type { BillingAccount } from '@/contracts/billing/account';
import { formatMoney } from '@/logic/money';

/** A payer's total and open bills. The page needs the namespace `bill`. */
export function AccountDues({ account }: { account: BillingAccount }): ReactNode {
  const t = useTranslations('bill');
  const { openBills, creditCents, dueCents } = account;
  const hasLateFees = openBills.some((bill) => bill.accruedLateFeeCents > 0);
  return (
    <ModuleScope name="bill">
      <div className="flex flex-wrap items-center justify-between gap-x-6 gap-y-2 p-4">
        <p className="flex min-w-0 items-center gap-2 text-base font-semibold wrap-anywhere">
          {account.payerName}
          <Chip tone={account.payerRole === 'former' ? 'warning' : 'neutral'}>
            {t(`payerRoles.${account.payerRole}`)}
          </Chip>
        </p>
        <p className="flex items-baseline gap-2">
          <span className="text-muted">{t(creditCents > 0 ? 'credit' : 'amountDue')}</span>{' '}
          <span
            className={`font-heading text-2xl font-bold tabular-nums ${dueCents > 0 ? '' : 'text-success'}`}
          >
            {formatMoney(creditCents || dueCents)}
          </span>
        </p>
      </div>
      {openBills.length > 0 && (
        <Table
          rows={openBills}
          columns={[
            'name',
            'billingPeriod',
            {
              field: 'dueOn',
              render: ({ dueOn, isOverdue }) => <DueDate dueOn={dueOn} isOverdue={isOverdue} />,
            },
            'amountCents',
            'balanceCents',
            ...(hasLateFees ? (['accruedLateFeeCents'] as const) : []),
          ]}
        />
      )}
    </ModuleScope>
  );
}
