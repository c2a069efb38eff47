'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import {
  AssignmentFields,
  communitiesColumn,
  roleColumn,
} from '@/components/accounts/AssignmentFields';
import { TrustedBrowserList } from '@/components/accounts/TrustedBrowserList';
import { SwitchField } from '@/components/form/ChoiceFields';
import { FieldRow } from '@/components/form/Field';
import { FormDialog } from '@/components/form/FormDialog';
import { TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import type { RowAction } from '@/components/table/RowActions';
import { Dialog } from '@/components/ui/Dialog';
import { useSession } from '@/contexts/SessionContext';
import {
  accountStatusSchema,
  staffAccountApi,
  type StaffAccount,
} from '@/contracts/accounts/staffAccount';
import { useApiMutation } from '@/hooks/useApi';

function AccountFields({ isNew }: { isNew: boolean }): ReactNode {
  const t = useTranslations('staffAccount');
  return (
    <>
      <FieldRow>
        <TextField name="name" isRequired />
        <TextField name="username" isRequired isDisabled={!isNew} />
      </FieldRow>
      <AssignmentFields />
      <FieldRow>
        <TextField name="mobile" type="tel" />
        <TextField name="email" type="email" />
      </FieldRow>
      <TextField
        name="password"
        type="password"
        autoComplete="new-password"
        hint={t(isNew ? 'hints.password' : 'hints.replacementPassword')}
      />
      {!isNew && <SwitchField name="isDisabled" />}
    </>
  );
}

export function StaffAccountScreen(): ReactNode {
  const t = useTranslations();
  const { user, communityId } = useSession();
  const invitation = useApiMutation(staffAccountApi.invite, {
    successMessage: t('staffAccount.invited'),
  });

  function getRowActions({ id, name, status }: StaffAccount): RowAction[] {
    const actions: RowAction[] = [
      {
        label: t('staffAccount.invite'),
        isHidden: status !== 'invited',
        onSelect: () => invitation.mutate({ id }),
      },
      {
        label: t('staffAccount.activity'),
        permission: 'auditEntry.read',
        isHidden: status === 'invited',
        href: `/opera_log/action_log?accountId=${id}`,
      },
      {
        label: t('trustedBrowser.title'),
        isHidden: status === 'invited',
        dialog: (
          <Dialog title={t('trustedBrowser.title')} description={name} layout="medium">
            <div className="overflow-y-auto pb-3">
              <TrustedBrowserList accountId={id} />
            </div>
          </Dialog>
        ),
      },
      {
        label: t('staffAccount.signOut'),
        isHidden: status !== 'active' || id === user.id,
        isDestructive: true,
        dialog: (
          <FormDialog
            contract={staffAccountApi.signOut}
            defaultValues={{ id }}
            title={t('staffAccount.signOutTitle', { name })}
            description={t('staffAccount.signOutWarning')}
            successMessage={t('staffAccount.signedOut')}
            isDestructive
          />
        ),
      },
    ];
    return actions.map((action) => ({ permission: 'staffAccount.write', ...action }));
  }

  return (
    <ResourceScreen
      api={staffAccountApi}
      columns={[
        'name',
        'username',
        roleColumn,
        communitiesColumn,
        'mobile',
        { field: 'status', tones: { active: 'success', invited: 'info', disabled: 'neutral' } },
        'lastSignedInAt',
      ]}
      filters={[
        { field: 'roleId', contract: staffAccountApi.assignableRoles },
        { field: 'status', values: accountStatusSchema.options },
      ]}
      fixedInput={{ communityId: undefined }}
      getRowActions={getRowActions}
      defaultValues={{ communityIds: communityId ? [communityId] : [] }}
      renderFields={(account) => <AccountFields isNew={!account} />}
    />
  );
}
