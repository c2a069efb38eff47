'use client';

import { MessageSquareWarning, Wrench } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { SelectField } from '@/components/form/ChoiceFields';
import { DateTimeField } from '@/components/form/DateTimeField';
import { TextAreaField, TextField } from '@/components/form/TextFields';
import { PortalCard } from '@/components/portal/PortalCard';
import { PortalList } from '@/components/portal/PortalList';
import { PortalScreen } from '@/components/portal/PortalScreen';
import { PortalTime } from '@/components/portal/PortalTime';
import { NewRequestButton } from '@/components/serviceRequests/portal/NewRequestButton';
import { PhotosField } from '@/components/serviceRequests/RequestForms';
import { StatusChip } from '@/components/serviceRequests/StatusChip';
import { Chip } from '@/components/ui/Chip';
import { StarRating } from '@/components/ui/StarRating';
import { PORTAL_REFRESH_INTERVAL_MS } from '@/constants/serviceRequests';
import { useHousehold } from '@/contexts/ResidentContext';
import { portalTicketApis } from '@/contracts/serviceRequests/portal';
import { urgencySchema } from '@/contracts/serviceRequests/repairTicket';
import { useApiQuery } from '@/hooks/useApi';
import { useFieldText } from '@/hooks/useFieldText';

export interface TicketFeatureProps {
  feature: keyof typeof portalTicketApis;
}

function NewTicketFields({ feature }: TicketFeatureProps): ReactNode {
  const t = useTranslations('portalRequest');
  const { findText } = useFieldText();
  const { timeZone } = useHousehold();
  const api = portalTicketApis[feature];
  const { data: types = [] } = useApiQuery(api.types, {});
  return (
    <>
      <TextAreaField
        name="description"
        label={findText('portal.descriptionLabel')}
        rows={4}
        isRequired
      />
      <PhotosField contract={api.upload} />
      {types.length > 0 && (
        <SelectField
          name="typeId"
          hint={t('typeHint')}
          options={types.map(({ id, name }) => ({ value: id, label: name }))}
        />
      )}
      {feature === 'repairs' && (
        <>
          <TextField name="location" hint={findText('portal.locationHint')} />
          <SelectField
            name="urgency"
            hint={findText('portal.urgencyHint')}
            values={urgencySchema.options}
            isRequired
          />
          <DateTimeField name="preferredAt" timeZone={timeZone} />
        </>
      )}
      <TextField
        name="contactMobile"
        hint={t('mobileHint')}
        type="tel"
        autoComplete="tel-national"
      />
    </>
  );
}

/** The resident's repair tickets or complaints. */
export function PortalTicketsScreen({ feature }: TicketFeatureProps): ReactNode {
  const t = useTranslations('portalRequest');
  const { findText } = useFieldText();
  const api = portalTicketApis[feature];
  return (
    <PortalScreen
      feature={feature}
      description={findText('portal.description')}
      action={
        <NewRequestButton contract={api.add} defaultValues={{ urgency: 'normal' }}>
          <NewTicketFields feature={feature} />
        </NewRequestButton>
      }
    >
      <PortalList
        contract={api.list}
        emptyIcon={feature === 'repairs' ? Wrench : MessageSquareWarning}
        emptyHint={findText('portal.emptyHint')}
        refetchIntervalMs={PORTAL_REFRESH_INTERVAL_MS}
      >
        {(ticket) => (
          <PortalCard
            href={`/portal/${feature}/${ticket.id}`}
            title={<span className="line-clamp-2">{ticket.description}</span>}
            subtitle={
              <>
                {ticket.typeName ?? ticket.ticketNumber} · <PortalTime instant={ticket.createdAt} />
              </>
            }
          >
            <div className="flex flex-wrap items-center gap-2">
              <StatusChip status={ticket.status} />
              {ticket.allowedActions.includes('rate') && (
                <Chip tone="info">{t('awaitsRating')}</Chip>
              )}
              {ticket.rating && <StarRating value={ticket.rating} />}
              <span className="ml-auto text-[0.8125rem] text-muted">{ticket.assigneeName}</span>
            </div>
          </PortalCard>
        )}
      </PortalList>
    </PortalScreen>
  );
}
