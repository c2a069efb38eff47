import {
  repairTicketApi as api,
  type RepairTicket,
} from '@/contracts/serviceRequests/repairTicket';
import { repairTypeApi } from '@/contracts/serviceRequests/ticketType';
import { generateSuffix } from '@test/support/records';
import { type RequestSite } from '@test/support/requestSite';

export const TRANSITIONS = [
  'assign',
  'claim',
  'transfer',
  'start',
  'pause',
  'resume',
  'complete',
  'close',
  'cancel',
  'reopen',
] as const;
export type Transition = (typeof TRANSITIONS)[number];

interface RepairSite {
  site: RequestSite;
  worker: RequestSite['desk'];
  otherWorker: RequestSite['desk'];
}

/** Returns shortcuts that act on the site of the running test. */
export function createRepairHelpers(getSite: () => RepairSite) {
  function getActionInput(id: number, action: Transition) {
    const { worker, otherWorker } = getSite();
    return {
      id,
      note: 'Note',
      assigneeId: (action === 'transfer' ? otherWorker : worker).accountId,
    };
  }

  async function takeActions(ticket: RepairTicket, actions: readonly Transition[]) {
    const { site } = getSite();
    for (const action of actions) {
      await site.desk.call(api[action], getActionInput(ticket.id, action));
    }
    return site.desk.call(api.detail, ticket);
  }

  async function createTicket(actions: readonly Transition[] = [], fields = {}) {
    const { site } = getSite();
    return takeActions(
      await site.desk.call(api.add, { ...site.occupant, description: 'Leak', ...fields }),
      actions,
    );
  }

  function createType(fields = {}) {
    const { site } = getSite();
    const limits = {
      responseMinutes: 60,
      completionHours: 10,
      urgentResponseMinutes: 5,
      urgentCompletionHours: 2,
    };
    return site.admin.call(repairTypeApi.add, {
      communityId: site.communityId,
      name: generateSuffix(),
      ...limits,
      ...fields,
    });
  }

  async function listTimelineActions({ id }: RepairTicket) {
    return (await getSite().site.desk.call(api.timeline, { id })).map(({ action }) => action);
  }

  return { listTimelineActions, getActionInput, takeActions, createTicket, createType };
}
