import type { Updateable } from 'kysely';
import { recordAudit, type AuditAction } from '@/backend/audit';
import { lockLedger } from '@/backend/billing/ledger';
import { defineEndpoint, requirePermission, type StaffContext } from '@/backend/http/endpoint';
import {
  ApiError,
  createFieldError,
  requireRecord,
  requireTransition,
  requireVersion,
} from '@/backend/http/errors';
import { createListEndpoints } from '@/backend/http/listEndpoints';
import { shiftLogApi, type Shift } from '@/contracts/billing/shiftLog';
import type { ShiftLogs } from '@/database/generatedTypes';
import { findOpenShiftId, shiftLogQueries } from '@/database/queries/billing/shiftLogs';
import { hasHandledCash } from '@/logic/billing/shiftCash';
import { shiftTransitions } from '@/logic/billing/transitions';

const HIDDEN_AMOUNTS = {
  receiptCount: null,
  openingCashCents: null,
  cashReceivedCents: null,
  cashRefundedCents: null,
  nonCashCents: null,
  expectedCashCents: null,
  countedCashCents: null,
  varianceCents: null,
};

/** Colleagues read each other's notes, and only a supervisor sees their money. */
function hideAmounts({ actor }: StaffContext, shift: Shift): Shift {
  const maySeeAmounts =
    shift.accountId === actor.accountId || actor.permissions.has('shiftLog.supervise');
  return maySeeAmounts ? shift : { ...shift, ...HIDDEN_AMOUNTS };
}

async function getShift({ db, scope }: StaffContext, id: number): Promise<Shift> {
  return requireRecord(await shiftLogQueries.find(db, scope, id));
}

async function auditShift(
  context: StaffContext,
  id: number,
  action: AuditAction,
  before?: Shift,
): Promise<Shift> {
  const after = await getShift(context, id);
  const { communityId, staffName: recordName } = after;
  await recordAudit(context, {
    moduleName: 'shiftLog',
    action,
    communityId,
    recordId: id,
    recordName,
    before,
    after,
  });
  return hideAmounts(context, after);
}

/** Changes a shift under the ledger lock, so that no payment enters it meanwhile. */
async function changeShift(
  context: StaffContext<{ id: number }>,
  action: keyof typeof shiftTransitions,
  getChanges: (shift: Shift) => Updateable<ShiftLogs>,
): Promise<Shift> {
  const { db, actor, input } = context;
  await lockLedger(context, (await getShift(context, input.id)).communityId);
  const shift = await getShift(context, input.id);
  if (action !== 'acknowledge' && shift.accountId !== actor.accountId) {
    requirePermission(actor, 'shiftLog.supervise');
  }
  requireTransition(shiftTransitions, shift.status, action);
  await shiftLogQueries.update(db, shift.id, getChanges(shift));
  return auditShift(context, shift.id, action, shift);
}

export const shiftLogEndpoints = {
  export: createListEndpoints({
    moduleName: 'shiftLog',
    api: shiftLogApi,
    queries: shiftLogQueries,
    permission: 'shiftLog.supervise',
    exportFields: [
      'communityId',
      'staffName',
      'openedAt',
      'closedAt',
      'receiptCount',
      'openingCashCents',
      'cashReceivedCents',
      'cashRefundedCents',
      'expectedCashCents',
      'countedCashCents',
      'varianceCents',
      'nonCashCents',
      'notes',
      'acknowledgerName',
    ],
  }).export,
  list: defineEndpoint(shiftLogApi.list, {
    permission: 'shiftLog.read',
    async handle(context) {
      const page = await shiftLogQueries.list(context.db, context.scope, context.input);
      return { ...page, items: page.items.map((shift) => hideAmounts(context, shift)) };
    },
  }),
  detail: defineEndpoint(shiftLogApi.detail, {
    permission: 'shiftLog.read',
    handle: async (context) => hideAmounts(context, await getShift(context, context.input.id)),
  }),
  data: defineEndpoint(shiftLogApi.data, {
    permission: ['shiftLog.read', 'payment.read'],
    handle: ({ db, scope, input }) => shiftLogQueries.listOptions(db, scope, input),
  }),
  current: defineEndpoint(shiftLogApi.current, {
    permission: 'shiftLog.write',
    async handle(context) {
      const id = await findOpenShiftId(context.db, {
        ...context.input,
        accountId: context.actor.accountId,
      });
      return id ? getShift(context, id) : null;
    },
  }),

  add: defineEndpoint(shiftLogApi.add, {
    permission: 'shiftLog.write',
    async handle(context) {
      const { db, actor, input } = context;
      await lockLedger(context, input.communityId);
      const owner = { communityId: input.communityId, accountId: actor.accountId };
      if (await findOpenShiftId(db, owner)) throw new ApiError(409, 'shiftLog.errors.alreadyOpen');
      const id = await shiftLogQueries.insert(db, {
        ...owner,
        staffName: actor.name,
        notes: input.notes,
        openingCashCents: input.openingCashCents ?? 0,
      });
      return auditShift(context, id, 'create');
    },
  }),
  edit: defineEndpoint(shiftLogApi.edit, {
    permission: 'shiftLog.write',
    handle: (context) =>
      changeShift(context, 'update', (shift) => {
        const { rowVersion, notes, openingCashCents } = context.input;
        requireVersion(shift, rowVersion);
        return { notes, openingCashCents: openingCashCents === null ? 0 : openingCashCents };
      }),
  }),
  close: defineEndpoint(shiftLogApi.close, {
    permission: 'shiftLog.write',
    handle: (context) =>
      changeShift(context, 'close', (shift) => {
        const { countedCashCents, expectedCashCents, notes } = context.input;
        if (expectedCashCents != null && expectedCashCents !== shift.expectedCashCents) {
          throw new ApiError(409, 'shiftLog.errors.cashChanged');
        }
        if (countedCashCents == null && hasHandledCash(shift)) {
          throw createFieldError('countedCashCents', 'validation.required');
        }
        return { countedCashCents, notes, closedAt: new Date() };
      }),
  }),
  acknowledge: defineEndpoint(shiftLogApi.acknowledge, {
    permission: 'shiftLog.write',
    handle: (context) =>
      changeShift(context, 'acknowledge', ({ accountId }) => {
        if (accountId === context.actor.accountId) {
          throw new ApiError(409, 'shiftLog.errors.ownShift');
        }
        return { acknowledgerName: context.actor.name, acknowledgedAt: new Date() };
      }),
  }),
};
