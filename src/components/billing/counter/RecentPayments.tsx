'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { paymentTones } from '@/components/billing/tones';
import { usePaymentActions } from '@/components/billing/usePaymentActions';
import { ModuleScope } from '@/components/providers/ModuleScope';
import { Table } from '@/components/table/Table';
import { Card } from '@/components/ui/Card';
import { EmptyState, QueryState } from '@/components/ui/States';
import { paymentApi } from '@/contracts/billing/payment';
import { useApiQuery } from '@/hooks/useApi';
import { formatReceiptNumber } from '@/logic/billing/receiptText';

const PAYMENT_COUNT = 5;

export function RecentPayments({ billingAccountId }: { billingAccountId: number }): ReactNode {
  const t = useTranslations();
  const getRowActions = usePaymentActions({ linksToStatement: false });
  const query = useApiQuery(paymentApi.list, { billingAccountId, pageSize: PAYMENT_COUNT });
  return (
    <ModuleScope name="payment">
      <Card title={t('cashierCounter.recentPayments')} className="overflow-hidden">
        <QueryState query={query}>
          {({ items }) =>
            items.length === 0 ? (
              <EmptyState title={t('common.empty')} />
            ) : (
              <Table
                rows={items}
                columns={[
                  'paidOn',
                  {
                    field: 'receiptNumber',
                    render: ({ receiptNumber }) => formatReceiptNumber(receiptNumber),
                  },
                  'paymentMethod',
                  'amountCents',
                  { field: 'status', tones: paymentTones },
                ]}
                getRowActions={getRowActions}
              />
            )
          }
        </QueryState>
      </Card>
    </ModuleScope>
  );
}
