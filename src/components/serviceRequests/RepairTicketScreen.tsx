'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { SelectField } from '@/components/form/ChoiceFields';
import { DateTimeField } from '@/components/form/DateTimeField';
import { FieldRow } from '@/components/form/Field';
import { TextAreaField, TextField } from '@/components/form/TextFields';
import { RepairBoard } from '@/components/serviceRequests/RepairBoard';
import { RepairDrawer } from '@/components/serviceRequests/repairs/RepairDrawer';
import { useRepairActions } from '@/components/serviceRequests/repairs/useRepairActions';
import { WorkList } from '@/components/serviceRequests/repairs/WorkList';
import { ticketColumns } from '@/components/serviceRequests/tickets/ticketColumns';
import { TicketFields } from '@/components/serviceRequests/tickets/TicketFields';
import { useCommunityFilter } from '@/components/serviceRequests/useCommunityFilter';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { useViewSwitch } from '@/components/ui/useViewSwitch';
import { useSession } from '@/contexts/SessionContext';
import {
  repairStatusFilterSchema,
  repairTicketApi,
  urgencySchema,
} from '@/contracts/serviceRequests/repairTicket';
import { repairTypeApi } from '@/contracts/serviceRequests/ticketType';
import { isTicketOpen } from '@/logic/serviceRequests/timeline';

const VIEWS = ['work', 'list', 'board'] as const;

export function RepairTicketScreen(): ReactNode {
  const t = useTranslations('repairTicket');
  const { hasPermission } = useSession();
  const views = VIEWS.filter((name) => name !== 'work' || hasPermission('repairTicket.work'));
  const defaultView = hasPermission('repairTicket.write') ? 'list' : views[0];
  const { view, viewSwitch } = useViewSwitch(views, (name) => t(`views.${name}`), { defaultView });
  return (
    <>
      <ResourceScreen
        api={repairTicketApi}
        actions={viewSwitch}
        columns={ticketColumns}
        filters={[
          { field: 'status', values: repairStatusFilterSchema.options },
          ...useCommunityFilter('typeId', repairTypeApi.data),
          { field: 'assigneeId', contract: repairTicketApi.assignees },
          { field: 'urgency', values: urgencySchema.options },
          { field: 'isBreached', values: [true, false] },
          'dateRange',
        ]}
        getRowActions={useRepairActions()}
        getRecordName={(ticket) => ticket.ticketNumber}
        isLocked={(ticket) => !isTicketOpen(ticket)}
        defaultValues={{ urgency: 'normal' }}
        renderFields={(ticket) => (
          <TicketFields
            isNew={!ticket}
            typeContract={repairTypeApi.data}
            uploadContract={repairTicketApi.upload}
          >
            <TextField name="location" />
            <TextAreaField name="description" isRequired />
            <FieldRow>
              <SelectField name="urgency" values={urgencySchema.options} isRequired />
              <DateTimeField name="preferredAt" />
            </FieldRow>
          </TicketFields>
        )}
      >
        {{ list: null, work: <WorkList />, board: <RepairBoard /> }[view]}
      </ResourceScreen>
      {view !== 'board' && <RepairDrawer />}
    </>
  );
}
