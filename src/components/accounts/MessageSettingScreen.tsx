'use client';

import { Send } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { MessageTemplateList } from '@/components/accounts/MessageTemplateList';
import { Form, FormError, SubmitButton } from '@/components/form/Form';
import { FormDialog } from '@/components/form/FormDialog';
import { TextField } from '@/components/form/TextFields';
import { DataTable } from '@/components/table/DataTable';
import { Card } from '@/components/ui/Card';
import { DialogButton } from '@/components/ui/DialogButton';
import { PageHeader } from '@/components/ui/PageHeader';
import { QueryState } from '@/components/ui/States';
import { useViewSwitch } from '@/components/ui/useViewSwitch';
import { useSession } from '@/contexts/SessionContext';
import {
  deliveryChannelSchema,
  deliveryStatusSchema,
  EXAMPLE_GATEWAY_ADDRESS,
  messageSettingApi,
} from '@/contracts/accounts/messageSetting';
import { useApiMutation, useApiQuery } from '@/hooks/useApi';

const VIEWS = ['settings', 'deliveries'] as const;
const DELIVERY_REFRESH_INTERVAL_MS = 5000;

function GatewayCard({ canWrite }: { canWrite: boolean }): ReactNode {
  const t = useTranslations();
  const query = useApiQuery(messageSettingApi.gateway, {}, { gcTime: 0 });
  return (
    <Card title={t('messageSetting.gateway')}>
      <QueryState query={query}>
        {(gateway) => (
          <Form
            contract={messageSettingApi.editGateway}
            defaultValues={gateway}
            className="max-w-2xl space-y-3 p-4"
          >
            <TextField
              name="smsGatewayAddress"
              hint={t('messageSetting.gatewayHint', { example: EXAMPLE_GATEWAY_ADDRESS })}
              isDisabled={!canWrite}
            />
            <FormError />
            {canWrite && <SubmitButton variant="outline">{t('common.save')}</SubmitButton>}
          </Form>
        )}
      </QueryState>
    </Card>
  );
}

function DeliveryTable(): ReactNode {
  const t = useTranslations('messageSetting');
  const resend = useApiMutation(messageSettingApi.resend, { successMessage: t('queued') });
  return (
    <DataTable
      api={messageSettingApi}
      refetchIntervalMs={DELIVERY_REFRESH_INTERVAL_MS}
      columns={[
        'recipient',
        'channel',
        'templateName',
        { field: 'status', tones: { queued: 'warning', sent: 'success', rejected: 'danger' } },
        'createdAt',
        'attemptCount',
        'lastError',
      ]}
      filters={[
        { field: 'status', values: deliveryStatusSchema.options },
        { field: 'channel', values: deliveryChannelSchema.options },
      ]}
      getRowActions={({ id, status }) => [
        {
          label: t('resend'),
          permission: 'messageSetting.write',
          isHidden: status === 'sent',
          onSelect: () => resend.mutate({ id }),
        },
      ]}
    />
  );
}

export function MessageSettingScreen(): ReactNode {
  const t = useTranslations('messageSetting');
  const canWrite = useSession().hasPermission('messageSetting.write');
  const { view, setView, viewSwitch } = useViewSwitch(VIEWS, (name) => t(`views.${name}`));
  const testDialog = (
    <FormDialog
      contract={messageSettingApi.sendTest}
      title={t('sendTest')}
      description={t('testHint')}
      submitLabel={t('send')}
      successMessage={t('queued')}
      onSuccess={() => setView('deliveries')}
    >
      <TextField name="email" type="email" />
      <TextField name="mobile" type="tel" />
    </FormDialog>
  );
  return (
    <>
      <PageHeader>
        {viewSwitch}
        {canWrite && (
          <DialogButton variant="primary" dialog={testDialog}>
            <Send />
            {t('sendTest')}
          </DialogButton>
        )}
      </PageHeader>
      {view === 'deliveries' ? (
        <DeliveryTable />
      ) : (
        <div className="space-y-4">
          <GatewayCard canWrite={canWrite} />
          <MessageTemplateList />
        </div>
      )}
    </>
  );
}
