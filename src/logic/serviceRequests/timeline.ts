import { TICKET_REVIEW_DAY_COUNT } from '@/constants/serviceRequests';
import { DAY_MS } from '@/logic/dates';

export const TIMELINE_ACTIONS = [
  'create',
  'edit',
  'assign',
  'claim',
  'transfer',
  'start',
  'pause',
  'resume',
  'comment',
  'reply',
  'followUp',
  'complete',
  'rate',
  'close',
  'cancel',
  'reopen',
  'breachResponse',
  'breachCompletion',
] as const;
export type TimelineAction = (typeof TIMELINE_ACTIONS)[number];
/** What a person or a job does to a ticket. A breach is only recorded. */
export type TicketAction = Exclude<TimelineAction, `breach${string}`>;

export const REPORTER_ACTIONS = ['rate', 'followUp', 'reopen', 'cancel'] as const;
export type ReporterAction = (typeof REPORTER_ACTIONS)[number];

/** The actions whose entries only staff see. */
export const INTERNAL_ACTIONS: TimelineAction[] = [
  'edit',
  'comment',
  'breachResponse',
  'breachCompletion',
];

/** Whether only staff see the note of an entry with this action. */
export function hasInternalNote(action: TimelineAction): boolean {
  return INTERNAL_ACTIONS.includes(action) || action === 'assign' || action === 'transfer';
}

/** Returns the timeline as the reporter sees it: without internal entries and notes. */
export function selectReporterEntries<
  Entry extends { action: TimelineAction; note: string | null },
>(entries: Entry[]): Entry[] {
  return entries
    .filter(({ action }) => !INTERNAL_ACTIONS.includes(action))
    .map((entry) => (hasInternalNote(entry.action) ? { ...entry, note: null } : entry));
}

interface TicketProgress {
  respondedAt: string | null;
  completedAt: string | null;
  closedAt: string | null;
  rating: number | null;
}

export function isTicketOpen(ticket: Pick<TicketProgress, 'completedAt' | 'closedAt'>): boolean {
  return !ticket.completedAt && !ticket.closedAt;
}

/** Returns what the resident who reported `ticket` may do with it at `now`. */
export function listReporterActions(ticket: TicketProgress, now: Date): ReporterAction[] {
  const { completedAt } = ticket;
  const isAllowed = {
    rate: completedAt !== null && ticket.rating === null,
    followUp: isTicketOpen(ticket),
    reopen:
      completedAt !== null &&
      now.getTime() - Date.parse(completedAt) <= TICKET_REVIEW_DAY_COUNT * DAY_MS,
    cancel: isTicketOpen(ticket) && !ticket.respondedAt,
  };
  return REPORTER_ACTIONS.filter((action) => isAllowed[action]);
}
