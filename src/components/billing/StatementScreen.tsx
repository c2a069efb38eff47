'use client';

import { keepPreviousData } from '@tanstack/react-query';
import { ArrowLeft, Printer } from 'lucide-react';
import { useTranslations } from 'next-intl';
import Link from 'next/link';
import { parseAsInteger, useQueryState } from 'nuqs';
import type { ReactNode } from 'react';
import { DateInput, parseAsDay } from '@/components/billing/DateInput';
import { describeEntry } from '@/components/billing/describeEntry';
import { DownloadMenu } from '@/components/table/DownloadMenu';
import { Table } from '@/components/table/Table';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { DetailList } from '@/components/ui/DetailList';
import { PageHeader } from '@/components/ui/PageHeader';
import { Select } from '@/components/ui/Select';
import { EmptyState, QueryState } from '@/components/ui/States';
import { BILLS_PATH } from '@/constants/billing';
import { useSession } from '@/contexts/SessionContext';
import {
  statementApi,
  type AccountStatement,
  type StatementInput,
} from '@/contracts/billing/ledgerEntry';
import { useApiQuery } from '@/hooks/useApi';

function AccountCard({
  account,
  input,
}: {
  account: AccountStatement;
  input: StatementInput;
}): ReactNode {
  return (
    <Card title={account.payerName} className="overflow-hidden print:shadow-none">
      <DetailList
        record={{ ...input, ...account, ...account.amountDue }}
        fields={[
          ...(['fromDay', 'toDay'] as const).filter((field) => input[field]),
          'openingBalanceCents',
          'closingBalanceCents',
          ...(account.amountDue?.accruedLateFeeCents
            ? (['accruedLateFeeCents', 'dueCents'] as const)
            : []),
        ]}
        className="p-4"
      />
      <Table
        rows={account.lines}
        columns={[
          'effectiveOn',
          'entryType',
          {
            field: 'billName',
            render: (line) => (
              <>
                {describeEntry(line)}
                <span className="block text-xs text-muted">{line.reason}</span>
              </>
            ),
          },
          'changeCents',
          'balanceCents',
        ]}
      />
    </Card>
  );
}

export function StatementScreen({ apartmentId }: { apartmentId: number }): ReactNode {
  const t = useTranslations('statement');
  const { getCommunityName } = useSession();
  const [fromDay, setFromDay] = useQueryState('from', parseAsDay);
  const [toDay, setToDay] = useQueryState('to', parseAsDay);
  const [accountId, setAccountId] = useQueryState('billingAccountId', parseAsInteger);
  const input = { apartmentId, fromDay: fromDay ?? undefined, toDay: toDay ?? undefined };
  const query = useApiQuery(statementApi.read, input, { placeholderData: keepPreviousData });

  return (
    <QueryState query={query}>
      {({ communityId, apartmentLabel, accounts }) => (
        <div className="space-y-4">
          <PageHeader
            title={t('of', { name: apartmentLabel })}
            description={`${getCommunityName(communityId)} · ${t('signHint')}`}
          >
            <Button asChild>
              <Link href={BILLS_PATH}>
                <ArrowLeft />
                {t('allBills')}
              </Link>
            </Button>
            <DownloadMenu
              label={t('export')}
              contract={statementApi.export}
              input={{ ...input, billingAccountId: accountId ?? undefined }}
            />
            <Button variant="primary" onClick={() => window.print()}>
              <Printer />
              {t('print')}
            </Button>
          </PageHeader>
          <div className="flex flex-wrap gap-3 print:hidden">
            <DateInput
              type="date"
              label={t('fields.fromDay')}
              defaultValue={fromDay}
              onChange={setFromDay}
            />
            <DateInput
              type="date"
              label={t('fields.toDay')}
              defaultValue={toDay}
              onChange={setToDay}
            />
            {accounts.length > 1 && (
              <Select
                aria-label={t('fields.payerName')}
                value={accountId}
                onChange={setAccountId}
                emptyLabel={t('allPayers')}
                options={accounts.map(({ billingAccountId, payerName }) => ({
                  value: billingAccountId,
                  label: payerName,
                }))}
              />
            )}
          </div>
          {accounts.length === 0 && (
            <Card>
              <EmptyState title={t('empty')} />
            </Card>
          )}
          {accounts
            .filter(({ billingAccountId }) => accountId === null || billingAccountId === accountId)
            .map((account) => (
              <AccountCard key={account.billingAccountId} account={account} input={input} />
            ))}
        </div>
      )}
    </QueryState>
  );
}
