import { getDues, requireApartmentCommunity } from '@/backend/billing/accounts';
import { addAmountsDue } from '@/backend/billing/amountsDue';
import { defineEndpoint } from '@/backend/http/endpoint';
import { billingAccountApi } from '@/contracts/billing/account';
import { listPayers, searchAccountApartmentIds } from '@/database/queries/billing/accounts';
import { apartmentQueries } from '@/database/queries/communities/apartments';
import { getCommunityToday } from '@/database/queries/communities/communities';

const SEARCH_APARTMENT_COUNT = 12;

export const billingAccountEndpoints = {
  list: defineEndpoint(billingAccountApi.list, {
    permission: ['bill.read', 'cashierCounter.read'],
    async handle(context) {
      const { db, input } = context;
      const today = await getCommunityToday(db, await requireApartmentCommunity(context));
      const payers = await listPayers(db, [input.apartmentId]);
      return Promise.all(
        payers.map(async (payer) => ({
          ...payer,
          ...(await getDues(db, payer.billingAccountId, today)),
        })),
      );
    },
  }),

  search: defineEndpoint(billingAccountApi.search, {
    permission: 'cashierCounter.read',
    async handle({ db, scope, input: { keyword } }) {
      const apartments = await apartmentQueries.listItems(db, scope, {
        keyword,
        offset: 0,
        pageSize: SEARCH_APARTMENT_COUNT,
      });
      const accountApartmentIds = await searchAccountApartmentIds(
        db,
        scope,
        keyword,
        SEARCH_APARTMENT_COUNT,
      );
      const payers = await listPayers(db, [
        ...apartments.map(({ id }) => id),
        ...accountApartmentIds,
      ]);
      // Enter chooses the first result, which must be the person whose name was typed.
      const getRank = ({ payerName }: { payerName: string }): number =>
        Number(payerName === keyword) +
        Number(payerName.toLowerCase().includes(keyword.toLowerCase()));
      return addAmountsDue(
        db,
        payers.toSorted((first, second) => getRank(second) - getRank(first)),
      );
    },
  }),
};
