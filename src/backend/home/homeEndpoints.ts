import { range } from 'es-toolkit';
import { defineEndpoint, type StaffContext } from '@/backend/http/endpoint';
import { DEFAULT_TIME_ZONE } from '@/constants/locales';
import { TREND_DAY_COUNT } from '@/constants/monitoring';
import { roleIds } from '@/constants/roles';
import { QUICK_BUTTON_NAMES, WORK_ITEM_NAMES } from '@/constants/workItems';
import { countersContract } from '@/contracts/home/counters';
import { homeApi } from '@/contracts/home/home';
import { listCommunitySummaries } from '@/database/queries/communities/communities';
import { getFigures, getSeries, getSetupSteps } from '@/database/queries/home/figures';
import type { Viewer } from '@/database/queries/home/measures';
import { countWorkItems } from '@/database/queries/home/workCounts';
import { countUnreadReplies } from '@/database/queries/support/supportRequests';
import { addDays, formatDay } from '@/logic/dates';

function getViewer({ actor, scope }: StaffContext): Viewer {
  return { ...actor, scope, isMerchant: actor.roleId === roleIds.merchant };
}

export const homeEndpoints = {
  summary: defineEndpoint(homeApi.summary, {
    permission: 'signedIn',
    async handle(context) {
      const { db, scope } = context;
      const viewer = getViewer(context);
      // Several communities share the days of the first, as the date filters of the lists do.
      const timeZone = (await listCommunitySummaries(db, scope))[0]?.timeZone ?? DEFAULT_TIME_ZONE;
      const today = formatDay(Date.now(), timeZone);
      const days = range(1 - TREND_DAY_COUNT, 1).map((offset) => addDays(today, offset));
      const [workCounts, figures, series, setupSteps] = await Promise.all([
        countWorkItems(db, viewer, WORK_ITEM_NAMES),
        getFigures(db, viewer),
        getSeries(db, viewer, days, timeZone),
        getSetupSteps(db, viewer),
      ]);
      return { workCounts, figures, days, series, setupSteps };
    },
  }),
};

export const counterEndpoints = {
  counters: defineEndpoint(countersContract, {
    permission: 'signedIn',
    async handle(context) {
      const [counts, unreadReply] = await Promise.all([
        countWorkItems(context.db, getViewer(context), [
          ...QUICK_BUTTON_NAMES,
          'accountApplication',
        ]),
        countUnreadReplies(context.db, context.actor.accountId),
      ]);
      return { ...counts, unreadReply };
    },
  }),
};
