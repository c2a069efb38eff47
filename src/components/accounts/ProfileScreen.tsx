'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { ProfileDetails } from '@/components/accounts/ProfileDetails';
import { ProfileSessions } from '@/components/accounts/ProfileSessions';
import { ModuleScope } from '@/components/providers/ModuleScope';
import { NoticeInbox } from '@/components/support/NoticeInbox';
import { OwnRequests } from '@/components/support/OwnRequests';
import { PageHeader } from '@/components/ui/PageHeader';
import { QueryState } from '@/components/ui/States';
import { useViewSwitch } from '@/components/ui/useViewSwitch';
import { profileApi } from '@/contracts/accounts/profile';
import { useApiQuery } from '@/hooks/useApi';

const VIEWS = ['account', 'sessions', 'requests', 'notices'] as const;

export function ProfileScreen(): ReactNode {
  const t = useTranslations('profile');
  const query = useApiQuery(profileApi.detail, {}, { gcTime: 0 });
  const { view, viewSwitch } = useViewSwitch(VIEWS, (name) => t(`views.${name}`));
  return (
    <>
      <PageHeader>{viewSwitch}</PageHeader>
      {view === 'account' && (
        <QueryState query={query}>{(profile) => <ProfileDetails profile={profile} />}</QueryState>
      )}
      {view === 'sessions' && <ProfileSessions />}
      {view === 'requests' && <OwnRequests />}
      {view === 'notices' && (
        <ModuleScope name="systemNotice">
          <NoticeInbox />
        </ModuleScope>
      )}
    </>
  );
}
