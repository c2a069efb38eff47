import { compact } from 'es-toolkit';
import type { ReactNode } from 'react';
import { RequestLink } from '@/components/serviceRequests/RequestDrawer';
import { statusField } from '@/components/serviceRequests/StatusChip';
import { DeadlineChip } from '@/components/serviceRequests/tickets/Deadlines';
import { FieldValue, type DisplayField } from '@/components/ui/FieldValue';
import { CompactRating } from '@/components/ui/StarRating';
import type { Ticket } from '@/contracts/serviceRequests/ticket';

type AnyTicket = Ticket & { location?: string | null; urgency?: string };

export function describeLocation({ apartmentLabel, location }: AnyTicket): string {
  return compact([apartmentLabel, location]).join(' · ');
}

/** Shows nothing unless the ticket is urgent. */
export function UrgencyChip({ urgency }: Pick<AnyTicket, 'urgency'>): ReactNode {
  return (
    urgency === 'urgent' && (
      <FieldValue row={{ urgency }} field="urgency" tones={{ urgent: 'danger' }} />
    )
  );
}

function renderSummary(ticket: AnyTicket): ReactNode {
  return (
    <div className="sm:max-w-64">
      <p className="line-clamp-1">
        <UrgencyChip urgency={ticket.urgency} /> {ticket.description}
      </p>
      <p className="line-clamp-1 text-xs text-muted">
        {compact([ticket.typeName, describeLocation(ticket)]).join(' · ')}
      </p>
    </div>
  );
}

function renderAssignee({ assigneeName, rating }: Ticket): ReactNode {
  if (!rating) return assigneeName;
  return (
    <>
      <p>{assigneeName}</p>
      <CompactRating value={rating} />
    </>
  );
}

export const ticketColumns: DisplayField<Ticket>[] = [
  {
    field: 'ticketNumber',
    render: ({ id, ticketNumber }) => <RequestLink id={id}>{ticketNumber}</RequestLink>,
  },
  'communityId',
  { field: 'description', render: renderSummary },
  statusField,
  { field: 'assigneeName', render: renderAssignee },
  { field: 'completionDueAt', render: (ticket) => <DeadlineChip ticket={ticket} /> },
  'createdAt',
];
