import { beforeAll, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { enforceDeadlinesJob } from '@/backend/serviceRequests/jobs';
import { roleIds } from '@/constants/roles';
import {
  repairTicketApi as api,
  type RepairTicket,
} from '@/contracts/serviceRequests/repairTicket';
import { repairTypeApi } from '@/contracts/serviceRequests/ticketType';
import { repairTicketQueries } from '@/database/queries/serviceRequests/tickets';
import { DAY_MS } from '@/logic/dates';
import { createRepairHelpers } from '@test/support/repairTickets';
import { createRequestSite, createStaffMember, type RequestSite } from '@test/support/requestSite';

const PAST = '2020-01-01T00:00:00.000Z';

let site: RequestSite;
let worker: RequestSite['desk'];
let otherWorker: RequestSite['desk'];

beforeAll(async () => {
  site = await createRequestSite();
  worker = await createStaffMember(roleIds.maintenance, site.communityId);
  otherWorker = await createStaffMember(roleIds.maintenance, site.communityId);
});

const { takeActions, createTicket, createType, listTimelineActions } = createRepairHelpers(() => ({
  site,
  worker,
  otherWorker,
}));

function getDeadlineMinutes({ createdAt, responseDueAt, completionDueAt }: RepairTicket) {
  return [responseDueAt, completionDueAt].map(
    (dueAt) => (Date.parse(dueAt) - Date.parse(createdAt)) / 60_000,
  );
}

describe('deadlines', () => {
  it.each([
    ['normal', [60, 600]],
    ['urgent', [5, 120]],
  ])('follow the type for a ticket that is %s', async (urgency, expectedMinutes) => {
    expect(
      getDeadlineMinutes(await createTicket([], { typeId: (await createType()).id, urgency })),
    ).toEqual(expectedMinutes);
  });

  it('count from the original report after a change of urgency', async () => {
    const ticket = await createTicket([], { typeId: (await createType()).id });
    expect(
      getDeadlineMinutes(await site.desk.call(api.edit, { ...ticket, urgency: 'urgent' })),
    ).toEqual([5, 120]);
  });

  it('are reset by neither a pause nor a transfer', async () => {
    const ticket = await createTicket(['assign', 'start']);
    const { responseDueAt, completionDueAt, respondedAt } = ticket;
    expect(await takeActions(ticket, ['pause', 'transfer', 'start'])).toMatchObject({
      responseDueAt,
      completionDueAt,
      respondedAt,
    });
  });

  it('are recorded as breached by the job, once', async () => {
    const ticket = await createTicket();
    await repairTicketQueries.update(getDatabase(), ticket.id, { responseDueAt: PAST });
    await enforceDeadlinesJob.handle(getDatabase(), {});
    await enforceDeadlinesJob.handle(getDatabase(), {});
    expect(await listTimelineActions(ticket)).toEqual(['create', 'breachResponse']);
    expect((await site.desk.call(api.list, { isBreached: true })).items).toMatchObject([
      { id: ticket.id, isCompletionBreached: false },
    ]);
  });

  it('keep a breach after completion, although the job has not run', async () => {
    const ticket = await createTicket(['assign', 'start']);
    await repairTicketQueries.update(getDatabase(), ticket.id, { completionDueAt: PAST });
    expect(await takeActions(ticket, ['complete', 'close'])).toMatchObject({
      isResponseBreached: false,
      isCompletionBreached: true,
    });
  });

  it('keep a breach when an edit extends them', async () => {
    const { id } = await createTicket([], { urgency: 'urgent' });
    await repairTicketQueries.update(getDatabase(), id, { responseDueAt: PAST });
    const ticket = await site.desk.call(api.detail, { id });
    expect(
      (await site.desk.call(api.edit, { ...ticket, urgency: 'normal' })).isResponseBreached,
    ).toBe(true);
  });

  it('start again on reopening, which keeps earlier breaches', async () => {
    const ticket = await createTicket(['assign', 'start']);
    await repairTicketQueries.update(getDatabase(), ticket.id, { completionDueAt: PAST });
    const reopened = await takeActions(ticket, ['complete', 'reopen']);
    expect(reopened).toMatchObject({
      assigneeId: null,
      respondedAt: null,
      completedAt: null,
      isCompletionBreached: true,
    });
    expect(Date.parse(reopened.completionDueAt)).toBeGreaterThan(
      Date.parse(ticket.completionDueAt),
    );
  });

  it.each([
    [6, 'repaired'],
    [8, 'closed'],
  ])('leave a repair that is unreviewed for %i days %s', async (dayCount, expectedStatus) => {
    const { id } = await createTicket(['assign', 'start', 'complete']);
    await repairTicketQueries.update(getDatabase(), id, {
      completedAt: new Date(Date.now() - dayCount * DAY_MS),
    });
    await enforceDeadlinesJob.handle(getDatabase(), {});
    expect((await site.desk.call(api.detail, { id })).status).toBe(expectedStatus);
  });
});

describe('repair types', () => {
  it('refuse a response limit that exceeds the completion limit', async () => {
    const reply = await site.admin.request(repairTypeApi.edit, {
      ...(await createType()),
      urgentResponseMinutes: 121,
    });
    expect(reply.data).toEqual({ fieldErrors: { urgentResponseMinutes: expect.any(String) } });
  });

  it('take no new ticket once they are disabled', async () => {
    const type = await createType({ isEnabled: false });
    expect(
      (await site.desk.request(api.add, { ...site.occupant, description: 'Leak', typeId: type.id }))
        .status,
    ).toBe(422);
  });

  it('cannot be deleted while tickets have them', async () => {
    const { id } = await createType();
    await createTicket([], { typeId: id });
    expect(await site.admin.request(repairTypeApi.del, { id })).toMatchObject({
      status: 409,
      msg: expect.stringContaining('Repairs'),
    });
  });
});
