import { beforeAll, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { roleIds } from '@/constants/roles';
import { repairTicketApi as api } from '@/contracts/serviceRequests/repairTicket';
import { openEventStream } from '@test/support/eventStream';
import { createCommunity, generateSuffix } from '@test/support/records';
import { createRepairHelpers, TRANSITIONS, type Transition } from '@test/support/repairTickets';
import { createRequestSite, createStaffMember, type RequestSite } from '@test/support/requestSite';

let site: RequestSite;
let worker: RequestSite['desk'];
let otherWorker: RequestSite['desk'];

beforeAll(async () => {
  site = await createRequestSite();
  worker = await createStaffMember(roleIds.maintenance, site.communityId);
  otherWorker = await createStaffMember(roleIds.maintenance, site.communityId);
});

const { getActionInput, createTicket, createType, listTimelineActions } = createRepairHelpers(
  () => ({ site, worker, otherWorker }),
);

describe('transitions', () => {
  const cases = [
    {
      status: 'waiting',
      path: [],
      allowed: { assign: 'assigned', claim: 'assigned', cancel: 'cancelled' },
    },
    {
      status: 'assigned',
      path: ['assign'],
      allowed: { transfer: 'assigned', start: 'inProgress', cancel: 'cancelled' },
    },
    {
      status: 'inProgress',
      path: ['assign', 'start'],
      allowed: { transfer: 'assigned', pause: 'paused', complete: 'repaired', cancel: 'cancelled' },
    },
    {
      status: 'paused',
      path: ['assign', 'start', 'pause'],
      allowed: { transfer: 'assigned', resume: 'inProgress', cancel: 'cancelled' },
    },
    {
      status: 'repaired',
      path: ['assign', 'start', 'complete'],
      allowed: { close: 'closed', reopen: 'waiting' },
    },
    {
      status: 'closed',
      path: ['assign', 'start', 'complete', 'close'],
      allowed: { reopen: 'waiting' },
    },
    { status: 'cancelled', path: ['cancel'], allowed: { reopen: 'waiting' } },
  ] as const;

  it.each(cases)('leads from $status to the expected statuses', async ({ path, allowed }) => {
    for (const [action, expectedStatus] of Object.entries(allowed) as [Transition, string][]) {
      const { id } = await createTicket(path);
      expect((await site.admin.call(api[action], getActionInput(id, action))).status, action).toBe(
        expectedStatus,
      );
    }
  });

  it.each(cases)(
    'answers any other action from $status with 409 and changes nothing',
    async ({ path, allowed }) => {
      const ticket = await createTicket(path);
      for (const action of TRANSITIONS.filter((name) => !(name in allowed))) {
        expect(
          (await site.admin.request(api[action], getActionInput(ticket.id, action))).status,
          action,
        ).toBe(409);
      }
      expect(await site.desk.call(api.detail, ticket)).toEqual(ticket);
      expect(await listTimelineActions(ticket)).toEqual(['create', ...path]);
    },
  );

  it('refuses an edit of a completed ticket', async () => {
    const ticket = await createTicket(['assign', 'start', 'complete']);
    expect((await site.desk.request(api.edit, { ...ticket, urgency: 'urgent' })).status).toBe(409);
  });

  it('requires an apartment or a location', async () => {
    const reply = await site.desk.request(api.add, {
      communityId: site.communityId,
      description: 'Leak',
    });
    expect(reply.data).toEqual({
      fieldErrors: { location: 'Choose an apartment or enter a location' },
    });
  });
});

describe('assignment', () => {
  it('gives a ticket to one of two workers who claim it at once', async () => {
    const { id } = await createTicket();
    const replies = await Promise.all(
      [worker, otherWorker].map((client) => client.request(api.claim, { id })),
    );
    expect(replies.map(({ status }) => status).sort()).toEqual([200, 409]);
  });

  it('assigns a new ticket to the default assignee of its type', async () => {
    const type = await createType({ defaultAssigneeId: worker.accountId });
    expect(await createTicket([], { typeId: type.id })).toMatchObject({
      status: 'assigned',
      assigneeId: worker.accountId,
      respondedAt: null,
    });
  });

  it('leaves a ticket waiting if the default assignee is disabled', async () => {
    const { accountId } = await createStaffMember(roleIds.maintenance, site.communityId);
    const type = await createType({ defaultAssigneeId: accountId });
    await getDatabase()
      .updateTable('staffAccounts')
      .set({ isDisabled: true })
      .where('id', '=', accountId)
      .execute();
    expect((await createTicket([], { typeId: type.id })).status).toBe('waiting');
  });

  it('notifies the front desk and the default assignee, and no other worker', async () => {
    const type = await createType({ defaultAssigneeId: worker.accountId });
    const streams = await Promise.all(
      [site.desk, worker, otherWorker].map((client) => openEventStream(client)),
    );
    await createTicket([], { typeId: type.id });
    await expect
      .poll(() => streams.map(({ messages }) => messages.map(({ code }) => code)))
      .toEqual([
        [0, 6, 12],
        [0, 6, 12],
        [0, 12],
      ]);
  });

  it('refuses an assignee who does no repairs, or who works in another community', async () => {
    const outsider = await createStaffMember(
      roleIds.maintenance,
      (await createCommunity(site.admin)).id,
    );
    const { id } = await createTicket();
    for (const { accountId } of [site.desk, outsider]) {
      expect((await site.desk.request(api.assign, { id, assigneeId: accountId })).status).toBe(422);
    }
  });
});

describe('a worker', () => {
  it('lists and exports only their own and unassigned tickets', async () => {
    const keyword = generateSuffix();
    const [unassigned, own, foreign] = [
      await createTicket([], { description: keyword }),
      await createTicket(['assign'], { description: keyword }),
      await createTicket(['assign', 'transfer'], { description: keyword }),
    ];
    const { items } = await worker.call(api.list, { keyword });
    expect(items.map(({ id }) => id)).toEqual([own.id, unassigned.id]);
    const file = await (
      await worker.send(api.export, { format: 'csv', ids: [own.id, foreign.id] })
    ).text();
    expect(file.match(/BX\d+/g)).toEqual([own.ticketNumber]);
  });

  it("gets 404 for another worker's ticket", async () => {
    const { id } = await createTicket(['assign', 'transfer']);
    for (const contract of [api.detail, api.timeline, api.start, api.comment]) {
      expect((await worker.request(contract, { id, note: 'Note' })).status, contract.path).toBe(
        404,
      );
    }
  });

  it('cannot close their own repair', async () => {
    const { id } = await createTicket(['assign', 'start', 'complete']);
    expect((await worker.request(api.close, { id })).status).toBe(403);
  });

  it('transfers their own ticket', async () => {
    const { id } = await createTicket(['assign']);
    expect((await worker.call(api.transfer, getActionInput(id, 'transfer'))).assigneeId).toBe(
      otherWorker.accountId,
    );
  });
});
