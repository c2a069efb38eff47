'use client';

import { uniqBy } from 'es-toolkit';
import { useFormatter, useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { roleColumn } from '@/components/accounts/AssignmentFields';
import { FormDialog } from '@/components/form/FormDialog';
import { TextAreaField } from '@/components/form/TextFields';
import { DataTable } from '@/components/table/DataTable';
import type { RowAction } from '@/components/table/RowActions';
import { DialogButton } from '@/components/ui/DialogButton';
import { PageHeader } from '@/components/ui/PageHeader';
import { pushCodes } from '@/constants/pushCodes';
import { useSession } from '@/contexts/SessionContext';
import { staffSessionApi } from '@/contracts/accounts/staffSession';

const REFRESH_INTERVAL_MS = 30_000;

export function StaffSessionScreen(): ReactNode {
  const t = useTranslations('staffSession');
  const format = useFormatter();
  const { user, hasPermission } = useSession();

  function getPushActions(sessions: { accountId: number; name: string }[]): RowAction[] {
    if (!hasPermission('staffSession.write')) return [];
    const recipients = uniqBy(sessions, (session) => session.accountId);
    const accountIds = recipients.map((session) => session.accountId);
    const names = format.list(recipients.map((session) => session.name));
    const formProps = { contract: staffSessionApi.push, successMessage: t('sent') };
    return [
      {
        label: t('sendMessage'),
        dialog: (
          <FormDialog
            {...formProps}
            defaultValues={{ accountIds, code: pushCodes.freeText }}
            title={t('sendMessage')}
            description={t('recipients', { names })}
            submitLabel={t('send')}
          >
            <TextAreaField name="message" rows={4} isRequired />
          </FormDialog>
        ),
      },
      {
        label: t('reload'),
        dialog: (
          <FormDialog
            {...formProps}
            defaultValues={{ accountIds, code: pushCodes.reload }}
            title={t('reload')}
            description={t('reloadWarning', { names })}
            isDestructive
          />
        ),
      },
    ];
  }

  return (
    <>
      <PageHeader />
      <DataTable
        api={staffSessionApi}
        columns={[
          'name',
          roleColumn,
          { field: 'isOnline', tones: { true: 'success', false: 'neutral' } },
          'browserName',
          'ipAddress',
          'createdAt',
          'lastSeenAt',
        ]}
        filters={[{ field: 'isOnline', values: [true, false] }]}
        fixedInput={{ communityId: undefined }}
        refetchIntervalMs={REFRESH_INTERVAL_MS}
        renderBulkActions={(sessions) =>
          getPushActions(sessions).map(({ label, dialog }) => (
            <DialogButton key={label} dialog={dialog}>
              {label}
            </DialogButton>
          ))
        }
        getRowActions={(session) => [
          ...(session.isOnline ? getPushActions([session]) : []),
          {
            label: t('signOut'),
            permission: 'staffSession.write',
            isHidden: session.id === user.sessionId,
            isDestructive: true,
            dialog: (
              <FormDialog
                contract={staffSessionApi.signOut}
                defaultValues={{ id: session.id }}
                title={t('signOutTitle', { name: session.name })}
                description={t('signOutWarning')}
                successMessage={t('signedOut')}
                isDestructive
              />
            ),
          },
        ]}
      />
    </>
  );
}
