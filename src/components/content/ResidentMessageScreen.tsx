'use client';

import { Send } from 'lucide-react';
import { useRouter } from 'next/navigation';
import { useTranslations } from 'next-intl';
import { parseAsBoolean, useQueryState } from 'nuqs';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import { targetColumn } from '@/components/content/contentColumns';
import { TARGET_FIELD_NAMES, TargetFields } from '@/components/content/ContentFields';
import {
  MESSAGE_LIST_PATH,
  MessageProgress,
  messageStatusColumn,
  RecallDialog,
} from '@/components/content/MessageParts';
import { SelectField, SwitchField } from '@/components/form/ChoiceFields';
import { FieldGroup, FieldRow } from '@/components/form/Field';
import { FormDialog } from '@/components/form/FormDialog';
import { CommunityField, OptionField } from '@/components/form/OptionFields';
import { TextAreaField, TextField } from '@/components/form/TextFields';
import { DataTable } from '@/components/table/DataTable';
import { Alert } from '@/components/ui/Alert';
import { Button } from '@/components/ui/Button';
import { PageHeader } from '@/components/ui/PageHeader';
import { useSession } from '@/contexts/SessionContext';
import { apartmentApi } from '@/contracts/communities/apartment';
import { occupancyTypeSchema } from '@/contracts/communities/resident';
import {
  residentMessageApi,
  residentMessageStatusSchema,
} from '@/contracts/content/residentMessage';
import { useApiQuery } from '@/hooks/useApi';

const LIST_POLL_INTERVAL_MS = 5000;

function AudienceCount(): ReactNode {
  const t = useTranslations('residentMessage');
  const { communityId, buildingId, unitId, apartmentId, occupancyType } = useWatch();
  const { data } = useApiQuery(
    residentMessageApi.audience,
    { communityId, buildingId, unitId, apartmentId, occupancyType },
    { enabled: Boolean(communityId) },
  );
  return (
    data && (
      <Alert tone={data.recipientCount > 0 ? 'info' : 'warning'}>
        {t('audienceCount', { count: data.recipientCount })}
      </Alert>
    )
  );
}

function ComposeDialog({ onClose }: { onClose: () => Promise<unknown> }): ReactNode {
  const t = useTranslations('residentMessage');
  const router = useRouter();
  const { communityId } = useSession();

  async function openDeliveries({ id }: { id: number }): Promise<void> {
    // Closing changes the URL, which would cancel a navigation that has already started.
    await onClose();
    router.push(`${MESSAGE_LIST_PATH}/${id}`);
  }
  return (
    <FormDialog
      layout="drawer"
      isModal={false}
      title={t('add')}
      contract={residentMessageApi.add}
      defaultValues={{ communityId }}
      draftKey="create"
      submitLabel={t('send')}
      successMessage={t('queued')}
      onClose={onClose}
      onSuccess={openDeliveries}
    >
      <CommunityField dependentFields={TARGET_FIELD_NAMES} />
      <TextField name="title" isRequired />
      <TextAreaField name="content" rows={5} isRequired />
      <SwitchField name="sendsCopy" />
      <FieldGroup title={t('audience')}>
        <TargetFields />
        <FieldRow>
          <OptionField
            name="apartmentId"
            emptyLabel={t('allApartments')}
            contract={apartmentApi.data}
            parentField="unitId"
          />
          <SelectField
            name="occupancyType"
            emptyLabel={t('everyone')}
            values={occupancyTypeSchema.options}
          />
        </FieldRow>
        <AudienceCount />
      </FieldGroup>
    </FormDialog>
  );
}

export function ResidentMessageScreen(): ReactNode {
  const t = useTranslations('residentMessage');
  const canSend = useSession().hasPermission('residentMessage.write');
  const [isComposing, setIsComposing] = useQueryState(
    'create',
    parseAsBoolean.withDefault(false).withOptions({ history: 'push' }),
  );
  return (
    <>
      <PageHeader>
        {canSend && (
          <Button variant="primary" onClick={() => setIsComposing(true)}>
            <Send />
            {t('add')}
          </Button>
        )}
      </PageHeader>
      <DataTable
        api={residentMessageApi}
        refetchIntervalMs={LIST_POLL_INTERVAL_MS}
        columns={[
          'title',
          'communityId',
          targetColumn,
          {
            field: 'occupancyType',
            render: ({ occupancyType }) =>
              t(occupancyType ? `values.occupancyType.${occupancyType}` : 'everyone'),
          },
          messageStatusColumn,
          { field: 'deliveredCount', render: (message) => <MessageProgress message={message} /> },
          'authorName',
          'createdAt',
        ]}
        filters={[{ field: 'status', values: residentMessageStatusSchema.options }]}
        getRowActions={(message) => [
          { label: t('deliveries'), href: `${MESSAGE_LIST_PATH}/${message.id}` },
          {
            label: t('recall'),
            permission: 'residentMessage.write',
            isHidden: message.status === 'recalled',
            isDestructive: true,
            dialog: <RecallDialog message={message} />,
          },
        ]}
      />
      {isComposing && <ComposeDialog onClose={() => setIsComposing(false)} />}
    </>
  );
}
