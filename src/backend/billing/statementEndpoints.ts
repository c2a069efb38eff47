import { partition, sumBy } from 'es-toolkit';
import { addAmountsDue } from '@/backend/billing/amountsDue';
import { defineEndpoint, type StaffContext } from '@/backend/http/endpoint';
import { requireRecord } from '@/backend/http/errors';
import { exportRecords } from '@/backend/spreadsheets/exportRecords';
import {
  statementApi,
  type AccountStatement,
  type Statement,
  type StatementInput,
} from '@/contracts/billing/ledgerEntry';
import type { Database } from '@/database/client';
import { listPayers } from '@/database/queries/billing/accounts';
import { listBalanceChanges } from '@/database/queries/billing/ledgerViews';
import { apartmentQueries } from '@/database/queries/communities/apartments';
import { getCommunityToday } from '@/database/queries/communities/communities';
import { formatReceiptNumber } from '@/logic/billing/receiptText';

type ExportLine = Partial<Omit<AccountStatement['lines'][number], 'entryType'>> & {
  entryType: string;
};

async function getAccountStatement(
  db: Database,
  account: Pick<AccountStatement, 'billingAccountId' | 'payerName' | 'amountDue'>,
  { fromDay = '', toDay }: StatementInput,
): Promise<AccountStatement> {
  const entries = (await listBalanceChanges(db, account.billingAccountId)).filter(
    ({ effectiveOn }) => !toDay || effectiveOn <= toDay,
  );
  const [earlierEntries, listedEntries] = partition(
    entries,
    ({ effectiveOn }) => effectiveOn < fromDay,
  );
  const openingBalanceCents = sumBy(earlierEntries, ({ changeCents }) => changeCents);
  let balanceCents = openingBalanceCents;
  const lines = listedEntries.map((entry) => {
    balanceCents += entry.changeCents;
    return { ...entry, balanceCents };
  });
  return { ...account, openingBalanceCents, closingBalanceCents: balanceCents, lines };
}

async function getStatement({
  db,
  scope,
  input,
}: StaffContext<StatementInput>): Promise<Statement> {
  const { communityId, label } = requireRecord(
    await apartmentQueries.find(db, scope, input.apartmentId),
  );
  const today = await getCommunityToday(db, communityId);
  const includesToday = !input.toDay || input.toDay >= today;
  const accounts: AccountStatement[] = [];
  for (const payer of await addAmountsDue(db, await listPayers(db, [input.apartmentId]))) {
    const { billingAccountId, payerName, accruedLateFeeCents, dueCents } = payer;
    const amountDue = includesToday ? { accruedLateFeeCents, dueCents } : null;
    if (billingAccountId && billingAccountId === (input.billingAccountId ?? billingAccountId)) {
      accounts.push(
        await getAccountStatement(db, { billingAccountId, payerName, amountDue }, input),
      );
    }
  }
  return { communityId, apartmentLabel: label, issuedOn: today, accounts };
}

/** An account's unposted late fees follow its entries, so that its last balance is the amount due. */
function listExportLines({ apartmentLabel, issuedOn, accounts }: Statement): ExportLine[] {
  return accounts.flatMap(({ payerName, lines, amountDue }): ExportLine[] => {
    if (!amountDue?.accruedLateFeeCents) return lines;
    const lateFeeLine = {
      apartmentLabel,
      payerName,
      effectiveOn: issuedOn,
      entryType: 'accruedLateFee',
      changeCents: amountDue.accruedLateFeeCents,
      balanceCents: amountDue.dueCents,
    };
    return [...lines, lateFeeLine];
  });
}

export const statementEndpoints = {
  read: defineEndpoint(statementApi.read, { permission: 'statement.read', handle: getStatement }),
  export: defineEndpoint(statementApi.export, {
    permission: 'statement.read',
    handle: async (context) =>
      exportRecords(context, {
        moduleName: 'statement',
        rows: listExportLines(await getStatement(context)),
        fields: [
          'apartmentLabel',
          'payerName',
          'effectiveOn',
          'entryType',
          'billName',
          'billingPeriod',
          'receiptNumber',
          'changeCents',
          'balanceCents',
          'reason',
          'createdAt',
        ],
        values: { receiptNumber: ({ receiptNumber = null }) => formatReceiptNumber(receiptNumber) },
      }),
  }),
};
