'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { RecordDrawer } from '@/components/ui/RecordDrawer';
import { FormDialog } from '@/components/form/FormDialog';
import { TextAreaField } from '@/components/form/TextFields';
import { TicketConversation, ticketStatusField } from '@/components/support/TicketConversation';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { Alert } from '@/components/ui/Alert';
import { Button } from '@/components/ui/Button';
import { CopyField } from '@/components/ui/CopyField';
import { DetailList } from '@/components/ui/DetailList';
import { DialogBody, DialogFooter } from '@/components/ui/Dialog';
import { DialogButton } from '@/components/ui/DialogButton';
import { useSession } from '@/contexts/SessionContext';
import {
  supportTicketApi,
  ticketStatusSchema,
  type SupportTicket,
} from '@/contracts/support/supportTicket';
import { useApiMutation } from '@/hooks/useApi';
import { useOpenRecordId } from '@/hooks/useOpenRecordId';

const { add, edit, ...queueApi } = supportTicketApi;

function TicketActions({
  ticket: { id, rowVersion, status, contactName },
}: {
  ticket: SupportTicket;
}): ReactNode {
  const t = useTranslations('supportTicket');
  const start = useApiMutation(supportTicketApi.edit);
  if (!useSession().hasPermission('supportTicket.write') || status === 'closed') return null;
  const closingDialog = (
    <FormDialog
      contract={supportTicketApi.edit}
      defaultValues={{ id, rowVersion, status: 'closed' }}
      title={t('closeTitle', { name: contactName })}
      description={t('closeHint')}
      submitLabel={t('closeTicket')}
    >
      <TextAreaField name="resolution" rows={4} />
    </FormDialog>
  );
  return (
    <DialogFooter>
      {status === 'open' && (
        <Button
          isPending={start.isPending}
          onClick={() => start.mutate({ id, rowVersion, status: 'inProgress' })}
        >
          {t('start')}
        </Button>
      )}
      <DialogButton variant="primary" dialog={closingDialog}>
        {t('closeTicket')}
      </DialogButton>
    </DialogFooter>
  );
}

export function SupportTicketScreen(): ReactNode {
  const t = useTranslations();
  const [, openTicket] = useOpenRecordId();
  return (
    <>
      <ResourceScreen
        api={queueApi}
        columns={[
          'contactName',
          'mobile',
          'communityNames',
          {
            field: 'content',
            render: ({ content }) => content && <span className="line-clamp-2">{content}</span>,
          },
          ticketStatusField,
          'handlerName',
          'createdAt',
        ]}
        filters={[{ field: 'status', values: ticketStatusSchema.options }]}
        getRecordName={({ contactName, id }) => `${contactName} #${id}`}
        getRowActions={({ id, status }) => [
          {
            label: t(status === 'closed' ? 'common.details' : 'supportTicket.handle'),
            onSelect: () => openTicket(id),
          },
        ]}
        renderFields={() => null}
      />
      <RecordDrawer contract={supportTicketApi.detail} title={t('supportTicket.title')}>
        {(ticket) => (
          <>
            <DialogBody>
              <DetailList
                record={ticket}
                fields={[
                  ticketStatusField,
                  'handlerName',
                  'contactName',
                  'mobile',
                  'username',
                  'communityNames',
                ]}
              />
              <CopyField
                label={t('supportTicket.fields.remoteToolId')}
                value={ticket.remoteToolId}
              />
              {ticket.remoteToolCode ? (
                <CopyField
                  label={t('supportTicket.fields.remoteToolCode')}
                  value={ticket.remoteToolCode}
                />
              ) : (
                <Alert tone="neutral">{t('supportTicket.codeErased')}</Alert>
              )}
              <TicketConversation ticket={ticket} />
            </DialogBody>
            <TicketActions ticket={ticket} />
          </>
        )}
      </RecordDrawer>
    </>
  );
}
