import type { StaffActor } from '@/backend/auth/actor';
import {
  defineEndpoint,
  type Endpoint,
  type PermissionRule,
  type StaffContext,
} from '@/backend/http/endpoint';
import { ApiError, requireRecord } from '@/backend/http/errors';
import { findAssignee, requireAssignee } from '@/backend/serviceRequests/assignees';
import { changeTicket } from '@/backend/serviceRequests/changeTicket';
import type { TicketKind } from '@/backend/serviceRequests/ticketKinds';
import { requireFiles } from '@/backend/storage/files';
import type { Option } from '@/contracts/resource';
import type {
  Ticket,
  TicketActionContract,
  TicketActionInput,
} from '@/contracts/serviceRequests/ticket';
import type { TicketAction } from '@/logic/serviceRequests/timeline';

/** Which staff may see and change the tickets of one kind. */
export interface TicketAccess<Row extends Ticket> {
  kind: TicketKind<Row>;
  /** For the actions that an assignee may take. The others need the module's `write`. */
  workPermission: PermissionRule;
  /** Returns the filters that limit a list to what `actor` may read. */
  getRowFilters?: (actor: StaffActor) => object;
  /** Throws unless `actor` may take `action` on `ticket`, or read it if `action` is undefined. */
  checkTicket?: (actor: StaffActor, ticket: Row, action?: TicketAction) => void;
}

/** Returns the chosen assignee; or the actor, who takes an unassigned ticket by responding to it. */
async function resolveAssignee(
  { db, actor, input }: StaffContext<TicketActionInput>,
  kind: TicketKind,
  ticket: Ticket,
  action: TicketAction,
): Promise<Option | undefined> {
  if (input.assigneeId === undefined) {
    const takesTicket = ticket.assigneeId === null && kind.responseActions.includes(action);
    return takesTicket ? { id: actor.accountId, name: actor.name } : undefined;
  }
  if (action === 'transfer' && input.assigneeId === ticket.assigneeId) {
    throw new ApiError(409, 'ticket.errors.sameAssignee', { field: 'assigneeId' });
  }
  return requireAssignee(
    await findAssignee(db, kind, ticket.communityId, input.assigneeId),
    'assigneeId',
  );
}

export function defineTicketAction<Row extends Ticket>(
  { kind, workPermission, checkTicket }: TicketAccess<Row>,
  action: TicketAction,
  contract: TicketActionContract<Row>,
  permission = workPermission,
): Endpoint {
  return defineEndpoint(contract, {
    permission,
    async handle(context) {
      const { db, scope, actor, input } = context;
      const ticket = requireRecord(await kind.queries.findForUpdate(db, scope, input.id));
      checkTicket?.(actor, ticket, action);
      await requireFiles(
        db,
        { moduleName: kind.moduleName, communityId: ticket.communityId },
        input.photoFileIds ?? [],
      );
      const assignee = await resolveAssignee(context, kind, ticket, action);
      return changeTicket(context, kind, ticket, { ...input, action, assignee });
    },
  });
}
