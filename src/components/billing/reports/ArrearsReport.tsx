'use client';

import { BellRing, CalendarClock, Hourglass, TriangleAlert } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { toast } from 'sonner';
import { StatGrid } from '@/components/billing/reports/ReportLayout';
import { SeriesChart } from '@/components/charts/SeriesChart';
import { FormDialog } from '@/components/form/FormDialog';
import { DataTable } from '@/components/table/DataTable';
import { Card } from '@/components/ui/Card';
import { DialogButton } from '@/components/ui/DialogButton';
import { StatCard } from '@/components/ui/StatCard';
import { QueryState } from '@/components/ui/States';
import { getStatementPath } from '@/constants/billing';
import { useSession } from '@/contexts/SessionContext';
import { AGE_BUCKET_FIELDS, arrearsApi, type Arrears } from '@/contracts/billing/feeReport';
import { buildingApi } from '@/contracts/communities/building';
import { useApiQuery } from '@/hooks/useApi';
import { formatMoney } from '@/logic/money';

function ReminderDialog({ accounts }: { accounts: Arrears[] }): ReactNode {
  const t = useTranslations('feeReport');
  return (
    <FormDialog
      contract={arrearsApi.remind}
      defaultValues={{ billingAccountIds: accounts.map(({ id }) => id) }}
      title={
        accounts.length === 1
          ? t('remindOne', { name: accounts[0].payerName })
          : t('remindSeveral', { count: accounts.length })
      }
      description={t('remindHint')}
      submitLabel={t('remind')}
      successMessage={null}
      onSuccess={({ remindedCount }) => toast.success(t('reminded', { count: remindedCount }))}
    />
  );
}

function AgeSummary(): ReactNode {
  const t = useTranslations('feeReport');
  const query = useApiQuery(arrearsApi.totals, { communityId: useSession().communityId });
  return (
    <QueryState query={query}>
      {(totals) => (
        <>
          <StatGrid>
            <StatCard
              label={t('fields.balanceCents')}
              value={formatMoney(totals.balanceCents)}
              icon={Hourglass}
              tone="warning"
            />
            <StatCard
              label={t('fields.overdueCents')}
              value={formatMoney(totals.overdueCents)}
              icon={TriangleAlert}
              tone="danger"
            />
            <StatCard
              label={t('fields.notDueCents')}
              value={formatMoney(totals.notDueCents)}
              icon={CalendarClock}
            />
          </StatGrid>
          <Card className="p-4">
            <SeriesChart
              label={t('tabs.arrears')}
              categories={AGE_BUCKET_FIELDS.map((field) => t(`fields.${field}`))}
              series={[
                {
                  name: t('fields.balanceCents'),
                  type: 'bar',
                  values: AGE_BUCKET_FIELDS.map((field) => totals[field]),
                  formatValue: formatMoney,
                },
              ]}
              className="h-44"
            />
          </Card>
        </>
      )}
    </QueryState>
  );
}

export function ArrearsReport(): ReactNode {
  const t = useTranslations('feeReport');
  const canRemind = useSession().hasPermission('bill.write');
  return (
    <>
      <AgeSummary />
      <DataTable
        api={arrearsApi}
        columns={[
          {
            field: 'apartmentLabel',
            render: ({ apartmentLabel, payerName, mobile, remindedOn }) => (
              <>
                {apartmentLabel}
                <span className="block text-xs font-normal text-muted">
                  {payerName} {mobile}
                </span>
                {remindedOn && (
                  <span className="block text-xs font-normal text-warning">
                    {t('remindedOn', { day: remindedOn })}
                  </span>
                )}
              </>
            ),
          },
          'communityId',
          {
            field: 'balanceCents',
            render: ({ balanceCents, accruedLateFeeCents, dueCents }) => (
              <>
                {formatMoney(balanceCents)}
                {accruedLateFeeCents > 0 && (
                  <span className="block text-xs text-muted">
                    {t('withLateFees', { amount: formatMoney(dueCents) })}
                  </span>
                )}
              </>
            ),
          },
          ...AGE_BUCKET_FIELDS.map((field) => ({
            field,
            render: (row: Arrears) => row[field] > 0 && formatMoney(row[field]),
          })),
        ]}
        filters={[
          { field: 'overdueDays', values: [0, 30, 60, 90, 365] },
          { field: 'buildingId', contract: buildingApi.data },
        ]}
        getRowActions={(account) => [
          {
            label: t('remind'),
            isHidden: !canRemind,
            dialog: <ReminderDialog accounts={[account]} />,
          },
          {
            label: t('statement'),
            permission: 'statement.read',
            href: `${getStatementPath(account.apartmentId)}?billingAccountId=${account.id}`,
          },
        ]}
        renderBulkActions={(accounts) =>
          canRemind && (
            <DialogButton dialog={<ReminderDialog accounts={accounts} />}>
              <BellRing />
              {t('remind')}
            </DialogButton>
          )
        }
      />
    </>
  );
}
