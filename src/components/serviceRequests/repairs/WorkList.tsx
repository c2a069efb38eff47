'use client';

import { CalendarClock, MapPin, Phone, Wrench } from 'lucide-react';
import Link from 'next/link';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { PhotoList } from '@/components/serviceRequests/PhotoList';
import { useRepairActions } from '@/components/serviceRequests/repairs/useRepairActions';
import { ActionButtons } from '@/components/serviceRequests/RequestDrawer';
import { StatusChip } from '@/components/serviceRequests/StatusChip';
import { DeadlineChip } from '@/components/serviceRequests/tickets/Deadlines';
import { describeLocation, UrgencyChip } from '@/components/serviceRequests/tickets/ticketColumns';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { FieldValue } from '@/components/ui/FieldValue';
import { EmptyState, QueryState } from '@/components/ui/States';
import { useSession } from '@/contexts/SessionContext';
import {
  repairTicketApi,
  type RepairFilters,
  type RepairTicket,
} from '@/contracts/serviceRequests/repairTicket';
import { useApiQuery } from '@/hooks/useApi';
import { useOpenRecordId } from '@/hooks/useOpenRecordId';

const MAX_CARD_COUNT = 50;

function WorkCard({ ticket }: { ticket: RepairTicket }): ReactNode {
  const t = useTranslations();
  const { communityId, getCommunityName } = useSession();
  const [, setOpenId] = useOpenRecordId();
  const nextActions = useRepairActions()(ticket).slice(0, 1);
  return (
    <Card aria-label={ticket.ticketNumber} className="flex flex-col gap-2.5 p-4 wrap-break-word">
      <div className="flex flex-wrap items-center gap-1.5">
        <StatusChip status={ticket.status} />
        <UrgencyChip urgency={ticket.urgency} />
        <DeadlineChip ticket={ticket} />
        <span className="ml-auto text-xs text-muted">{ticket.ticketNumber}</span>
      </div>
      <h3 className="line-clamp-4 font-sans text-base font-semibold">{ticket.description}</h3>
      <p className="flex gap-2">
        <MapPin className="mt-0.5 text-muted" />
        {!communityId && `${getCommunityName(ticket.communityId)} · `}
        {describeLocation(ticket)}
      </p>
      {ticket.preferredAt && (
        <p className="flex flex-wrap items-center gap-x-2">
          <CalendarClock className="text-muted" />
          {t('repairTicket.fields.preferredAt')}
          <FieldValue row={ticket} field="preferredAt" />
        </p>
      )}
      {ticket.contactMobile && (
        <a
          href={`tel:${ticket.contactMobile}`}
          className="link flex min-h-7 items-center gap-2 self-start"
        >
          <Phone />
          {ticket.contactName} {ticket.contactMobile}
        </a>
      )}
      <PhotoList fileIds={ticket.photoFileIds} className="size-16" />
      <div className="mt-auto flex flex-wrap gap-2 pt-1 *:grow">
        <Button size="large" onClick={() => setOpenId(ticket.id)}>
          {t('common.details')}
        </Button>
        <ActionButtons actions={nextActions} size="large" />
      </div>
    </Card>
  );
}

function WorkSection({
  name,
  filters,
}: {
  name: 'own' | 'unassigned';
  filters: RepairFilters;
}): ReactNode {
  const t = useTranslations('repairTicket');
  const { communityId } = useSession();
  const query = useApiQuery(repairTicketApi.list, {
    ...filters,
    communityId,
    sortBy: 'completionDueAt',
    pageSize: MAX_CARD_COUNT,
  });
  const listQuery = new URLSearchParams(filters as Record<string, string>);
  return (
    <section aria-label={t(`work.${name}`)} className="flex flex-col gap-3">
      <h2 className="text-base">
        {t(`work.${name}`)} <span className="ml-1 text-muted">{query.data?.totalCount}</span>
      </h2>
      <QueryState query={query}>
        {({ items, totalCount }) => (
          <>
            {totalCount === 0 && (
              <Card>
                <EmptyState icon={Wrench} title={t(`work.${name}Empty`)} />
              </Card>
            )}
            <div className="grid grid-cols-1 gap-3 empty:hidden md:grid-cols-2 xl:grid-cols-3">
              {items.map((ticket) => (
                <WorkCard key={ticket.id} ticket={ticket} />
              ))}
            </div>
            {totalCount > items.length && (
              <Link href={`?view=list&${listQuery}`} prefetch={false} className="link self-center">
                {t('board.showAll')}
              </Link>
            )}
          </>
        )}
      </QueryState>
    </section>
  );
}

/** The worker's phone view: their open tickets, then those that they can claim. */
export function WorkList(): ReactNode {
  const { user } = useSession();
  return (
    <div className="flex flex-col gap-6">
      <WorkSection name="own" filters={{ status: 'open', assigneeId: user.id }} />
      <WorkSection name="unassigned" filters={{ status: 'waiting' }} />
    </div>
  );
}
