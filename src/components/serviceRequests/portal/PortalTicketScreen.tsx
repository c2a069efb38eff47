'use client';

import { useParams } from 'next/navigation';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { Field } from '@/components/form/Field';
import { Form, FormError, SubmitButton } from '@/components/form/Form';
import { FormDialog } from '@/components/form/FormDialog';
import { TextAreaField } from '@/components/form/TextFields';
import { PortalCard } from '@/components/portal/PortalCard';
import { PortalScreen } from '@/components/portal/PortalScreen';
import { PhotoList } from '@/components/serviceRequests/PhotoList';
import type { TicketFeatureProps } from '@/components/serviceRequests/portal/PortalTicketsScreen';
import { PhotosField } from '@/components/serviceRequests/RequestForms';
import { StatusChip } from '@/components/serviceRequests/StatusChip';
import { TicketTimeline } from '@/components/serviceRequests/tickets/TicketTimeline';
import { DetailList } from '@/components/ui/DetailList';
import { DialogButton } from '@/components/ui/DialogButton';
import { StarRatingInput } from '@/components/ui/StarRating';
import { QueryState } from '@/components/ui/States';
import { PORTAL_REFRESH_INTERVAL_MS } from '@/constants/serviceRequests';
import { useHousehold } from '@/contexts/ResidentContext';
import {
  portalTicketApis,
  type PortalTicket,
  type PortalTicketApi,
} from '@/contracts/serviceRequests/portal';
import { useApiQuery } from '@/hooks/useApi';

interface TicketProps {
  api: PortalTicketApi;
  ticket: PortalTicket;
}

function RatingCard({ api, ticket }: TicketProps): ReactNode {
  const t = useTranslations('portalRequest');
  return (
    <PortalCard title={t('ratingTitle')}>
      <Form
        contract={api.rate}
        defaultValues={{ id: ticket.id }}
        successMessage={t('rated')}
        className="flex flex-col gap-3"
      >
        <Field<number> name="rating" isRequired>
          {({ value, setValue, attributes }) => (
            <StarRatingInput
              ref={attributes.ref}
              label={t('ratingTitle')}
              value={value}
              onChange={setValue}
            />
          )}
        </Field>
        <TextAreaField name="note" label={t('noteLabels.rate')} rows={2} />
        <PhotosField contract={api.upload} />
        <FormError />
        <SubmitButton size="large" className="rounded-full">
          {t('actions.rate')}
        </SubmitButton>
      </Form>
    </PortalCard>
  );
}

function SummaryCard({ api, ticket }: TicketProps): ReactNode {
  const t = useTranslations('portalRequest');
  const buttons = ticket.allowedActions
    .filter((action) => action !== 'rate')
    .map((action) => {
      const label = t(`actions.${action}`);
      const isCancellation = action === 'cancel';
      const dialog = (
        <FormDialog
          contract={api[action]}
          defaultValues={{ id: ticket.id }}
          title={label}
          description={ticket.ticketNumber}
          submitLabel={isCancellation ? label : t('submit')}
          isDestructive={isCancellation}
        >
          <TextAreaField
            name="note"
            label={t(`noteLabels.${action}`)}
            isRequired={!isCancellation}
          />
          {!isCancellation && <PhotosField contract={api.upload} />}
        </FormDialog>
      );
      return (
        <DialogButton key={action} dialog={dialog}>
          {label}
        </DialogButton>
      );
    });
  const fields = ['typeName', 'assigneeName', 'location', 'urgency', 'preferredAt'] as const;
  return (
    <PortalCard
      title={ticket.ticketNumber}
      status={<StatusChip status={ticket.status} />}
      actions={buttons}
    >
      <p className="whitespace-pre-line">{ticket.description}</p>
      <PhotoList fileIds={ticket.photoFileIds} />
      <DetailList
        record={ticket}
        fields={fields.filter((field) => ticket[field])}
        className="gap-x-2 gap-y-3 empty:hidden"
      />
    </PortalCard>
  );
}

/** One repair ticket or complaint, with its timeline. */
export function PortalTicketScreen({ feature }: TicketFeatureProps): ReactNode {
  const t = useTranslations('ticket');
  const { id } = useParams();
  const { timeZone } = useHousehold();
  const api = portalTicketApis[feature];
  const query = useApiQuery(
    api.detail,
    { id: Number(id) },
    { refetchInterval: ({ state }) => Boolean(state.data) && PORTAL_REFRESH_INTERVAL_MS },
  );
  return (
    <PortalScreen feature={feature} description={null} backHref={`/portal/${feature}`}>
      <QueryState query={query}>
        {(ticket) => (
          <>
            <SummaryCard api={api} ticket={ticket} />
            {ticket.allowedActions.includes('rate') && <RatingCard api={api} ticket={ticket} />}
            <PortalCard title={t('timeline')}>
              <TicketTimeline entries={ticket.timeline} timeZone={timeZone} />
            </PortalCard>
          </>
        )}
      </QueryState>
    </PortalScreen>
  );
}
