import { recordAudit } from '@/backend/audit';
import { getDues } from '@/backend/billing/accounts';
import type { StaffContext } from '@/backend/http/endpoint';
import { enqueueMessage } from '@/backend/mail/enqueueMessage';
import { notifyResident } from '@/backend/portal/notifyResident';
import { PORTAL_BILLS_PATH } from '@/constants/billing';
import { MAX_PAGE_SIZE } from '@/constants/limits';
import { arrearsQueries, markReminded } from '@/database/queries/billing/arrears';
import { getCommunityToday } from '@/database/queries/communities/communities';
import { formatMoney } from '@/logic/money';

/** Reminds each payer who owes money, in the portal and by mail or SMS, at most once a day. */
export async function remindPayers(
  context: StaffContext<{ billingAccountIds: number[] }>,
): Promise<{ remindedCount: number }> {
  const { db, scope, input, locale, translate } = context;
  // The fixed order keeps two concurrent calls from deadlocking.
  const accounts = await arrearsQueries.listItems(db, scope, {
    ids: input.billingAccountIds,
    sortBy: 'apartmentLabel',
    offset: 0,
    pageSize: MAX_PAGE_SIZE,
  });

  let remindedCount = 0;
  for (const account of accounts) {
    const { id, communityId, apartmentLabel } = account;
    const today = await getCommunityToday(db, communityId);
    if (!(await markReminded(db, id, today))) continue;

    const { dueCents } = await getDues(db, id, today);
    const values = { apartment: apartmentLabel, amount: formatMoney(dueCents) };
    const messageKey = 'portalBills.notifications.reminder';
    await notifyResident(db, {
      communityId,
      residentId: account.payerId,
      messageKey,
      values,
      path: PORTAL_BILLS_PATH,
    });
    await enqueueMessage(db, account, {
      templateName: 'notification',
      locale,
      values: {
        title: translate('portalBills.notifications.reminderTitle'),
        text: translate(messageKey, values),
      },
    });
    await recordAudit(context, {
      moduleName: 'feeReport',
      action: 'remind',
      communityId,
      recordId: id,
      recordName: `${apartmentLabel} ${account.payerName}`,
      after: { dueCents },
    });
    remindedCount += 1;
  }
  return { remindedCount };
}
