'use client';

import { compact, uniq } from 'es-toolkit';
import { PackageOpen } from 'lucide-react';
import { useNow, useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { FormDialog } from '@/components/form/FormDialog';
import { PortalCard } from '@/components/portal/PortalCard';
import { PortalList } from '@/components/portal/PortalList';
import { PortalScreen } from '@/components/portal/PortalScreen';
import { PortalTime } from '@/components/portal/PortalTime';
import { CodeDisplay } from '@/components/serviceRequests/CodeDisplay';
import { PhotoList } from '@/components/serviceRequests/PhotoList';
import { NewRequestButton } from '@/components/serviceRequests/portal/NewRequestButton';
import { ReleaseFields } from '@/components/serviceRequests/ReleaseFields';
import { StatusChip } from '@/components/serviceRequests/StatusChip';
import { Alert } from '@/components/ui/Alert';
import { DialogButton } from '@/components/ui/DialogButton';
import { PORTAL_REFRESH_INTERVAL_MS } from '@/constants/serviceRequests';
import { useHousehold } from '@/contexts/ResidentContext';
import { portalReleaseApi, type PortalRelease } from '@/contracts/serviceRequests/portal';
import { formatDay } from '@/logic/dates';
import { releaseTransitions } from '@/logic/serviceRequests/workflows';
import { canTransition } from '@/logic/transitions';

function ReleaseCard({ release }: { release: PortalRelease }): ReactNode {
  const t = useTranslations('itemRelease');
  const { id, status, gateCode, description, releasedAt } = release;
  const cancelLabel = t('actions.cancel');
  const cancelDialog = (
    <FormDialog
      contract={portalReleaseApi.cancel}
      defaultValues={{ id }}
      title={cancelLabel}
      description={<span className="line-clamp-3">{description}</span>}
      submitLabel={cancelLabel}
      isDestructive
    />
  );
  return (
    <PortalCard
      title={uniq([release.startsOn, release.endsOn]).join(' – ')}
      subtitle={compact([release.carrierName, release.plateNumber]).join(' · ')}
      status={<StatusChip status={status} />}
      actions={
        canTransition(releaseTransitions, status, 'cancel') && (
          <DialogButton dialog={cancelDialog}>{cancelLabel}</DialogButton>
        )
      }
    >
      <p className="whitespace-pre-line">{description}</p>
      <PhotoList fileIds={release.photoFileIds} className="size-16" />
      {status === 'approved' && gateCode && (
        <>
          <CodeDisplay label={t('fields.gateCode')} code={gateCode} />
          <p className="text-[0.8125rem] text-muted">{t('portal.codeHint')}</p>
        </>
      )}
      {releasedAt && (
        <p className="text-[0.8125rem] text-muted">
          {t('fields.releasedAt')} · <PortalTime instant={releasedAt} />
        </p>
      )}
      {release.reason && <Alert tone="warning">{release.reason}</Alert>}
    </PortalCard>
  );
}

export function PortalReleasesScreen(): ReactNode {
  const t = useTranslations('itemRelease.portal');
  const today = formatDay(useNow(), useHousehold().timeZone);
  return (
    <PortalScreen
      feature="releases"
      description={t('description')}
      action={
        <NewRequestButton
          contract={portalReleaseApi.add}
          defaultValues={{ startsOn: today, endsOn: today }}
        >
          <ReleaseFields uploadContract={portalReleaseApi.upload} />
        </NewRequestButton>
      }
    >
      <PortalList
        contract={portalReleaseApi.list}
        emptyIcon={PackageOpen}
        emptyHint={t('emptyHint')}
        refetchIntervalMs={PORTAL_REFRESH_INTERVAL_MS}
      >
        {(release) => <ReleaseCard release={release} />}
      </PortalList>
    </PortalScreen>
  );
}
