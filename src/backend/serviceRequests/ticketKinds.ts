import type { Permission } from '@/constants/modules';
import type { Complaint } from '@/contracts/serviceRequests/complaint';
import type { RepairTicket } from '@/contracts/serviceRequests/repairTicket';
import type { Ticket, TicketFilters } from '@/contracts/serviceRequests/ticket';
import type { Database } from '@/database/client';
import {
  complaintQueries,
  repairTicketQueries,
  type TicketTable,
} from '@/database/queries/serviceRequests/tickets';
import {
  complaintTypeQueries,
  repairTypeQueries,
} from '@/database/queries/serviceRequests/ticketTypes';
import type { RecordQueries } from '@/database/recordQueries';
import {
  DEFAULT_COMPLAINT_LIMITS,
  DEFAULT_REPAIR_LIMITS,
  type TimeLimits,
} from '@/logic/serviceRequests/deadlines';
import { repairTransitions } from '@/logic/serviceRequests/repairWorkflow';
import type { TicketAction } from '@/logic/serviceRequests/timeline';
import { complaintTransitions } from '@/logic/serviceRequests/workflows';
import type { TransitionTable } from '@/logic/transitions';
import type { MessageKey } from '@/messages';

export interface TicketType extends TimeLimits {
  isEnabled: boolean;
  defaultAssigneeId?: number | null;
}

/** What differs between repair tickets and complaints. */
export interface TicketKind<Row extends Ticket = Ticket> {
  moduleName: 'repairTicket' | 'complaint';
  table: TicketTable;
  /** The portal's feature flag, and its page under `/portal`. */
  feature: 'repairs' | 'complaints';
  queries: Omit<
    RecordQueries<TicketTable, Row & { openedAt: string }, TicketFilters>,
    'insert' | 'update'
  > & {
    insert(db: Database, values: object): Promise<number>;
    update(db: Database, id: number, values: object): Promise<void>;
  };
  typeQueries: Pick<
    RecordQueries<'complaintTypes', TicketType, { isEnabled?: boolean }>,
    'find' | 'listOptions'
  >;
  /** The limits of a ticket without a type. */
  defaultLimits: TimeLimits;
  transitions: TransitionTable<string, string>;
  /** The first of these actions meets the response deadline. */
  responseActions: TicketAction[];
  /** An assignee must hold this. */
  assigneePermission: Permission;
  /** What the reporter's inbox says when staff take an action. */
  notificationKeys: Partial<Record<TicketAction, MessageKey>>;
}

export const repairKind: TicketKind<RepairTicket> = {
  moduleName: 'repairTicket',
  table: 'repairTickets',
  feature: 'repairs',
  queries: repairTicketQueries,
  typeQueries: repairTypeQueries,
  defaultLimits: DEFAULT_REPAIR_LIMITS,
  transitions: repairTransitions,
  responseActions: ['claim', 'start'],
  assigneePermission: 'repairTicket.work',
  notificationKeys: {
    assign: 'repairTicket.notifications.assign',
    claim: 'repairTicket.notifications.assign',
    transfer: 'repairTicket.notifications.assign',
    pause: 'repairTicket.notifications.pause',
    reply: 'repairTicket.notifications.reply',
    complete: 'repairTicket.notifications.complete',
    cancel: 'repairTicket.notifications.cancel',
  },
};

export const complaintKind: TicketKind<Complaint> = {
  moduleName: 'complaint',
  table: 'complaints',
  feature: 'complaints',
  queries: complaintQueries,
  typeQueries: complaintTypeQueries,
  defaultLimits: DEFAULT_COMPLAINT_LIMITS,
  transitions: complaintTransitions,
  responseActions: ['reply', 'complete'],
  assigneePermission: 'complaint.write',
  notificationKeys: {
    assign: 'complaint.notifications.assign',
    reply: 'complaint.notifications.reply',
    complete: 'complaint.notifications.complete',
    cancel: 'complaint.notifications.cancel',
  },
};
