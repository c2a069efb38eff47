'use client';

import { ScanLine } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import {
  PassDialog,
  PassFields,
  PassRevocationDialog,
  passTones,
  usePassPeriodText,
} from '@/components/access/visitors/PassParts';
import { ApartmentLink } from '@/components/communities/ApartmentLink';
import { CommunityField, OptionField } from '@/components/form/OptionFields';
import { Plate } from '@/components/parking/Plate';
import { CodeDesk } from '@/components/serviceRequests/CodeDesk';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { Alert } from '@/components/ui/Alert';
import { DetailList } from '@/components/ui/DetailList';
import { Dialog, DialogBody } from '@/components/ui/Dialog';
import { DialogButton } from '@/components/ui/DialogButton';
import { RequireCommunity } from '@/components/ui/RequireCommunity';
import { useDialog } from '@/contexts/DialogContext';
import { useSession } from '@/contexts/SessionContext';
import { passStatusSchema, visitorPassApi, type VisitorPass } from '@/contracts/access/visitorPass';
import { apartmentApi } from '@/contracts/communities/apartment';
import { buildingApi } from '@/contracts/communities/building';
import { isPassOpen } from '@/logic/access/visitorPasses';

function VerificationDialog(): ReactNode {
  const t = useTranslations('visitorPass');
  return (
    <Dialog title={t('verifyTitle')}>
      <DialogBody>
        <RequireCommunity>
          {(communityId) => (
            <CodeDesk
              contract={visitorPassApi.verify}
              codeField="passCode"
              communityId={communityId}
            >
              {(pass) => (
                <>
                  <Alert tone="success" className="text-base font-semibold">
                    {t('admitted', { name: pass.visitorName, apartmentLabel: pass.apartmentLabel })}
                  </Alert>
                  <DetailList
                    record={pass}
                    fields={['residentName', 'purpose', 'plate', 'entryCount']}
                  />
                </>
              )}
            </CodeDesk>
          )}
        </RequireCommunity>
      </DialogBody>
    </Dialog>
  );
}

export function VisitorPassScreen(): ReactNode {
  const t = useTranslations();
  const { openDialog } = useDialog();
  const { hasPermission, getTimeZone } = useSession();
  const formatPeriod = usePassPeriodText();
  const renderPass = (pass: VisitorPass): ReactNode => (
    <PassDialog pass={pass} timeZone={getTimeZone(pass.communityId)} />
  );
  return (
    <ResourceScreen
      api={visitorPassApi}
      columns={[
        'visitorName',
        'communityId',
        { field: 'apartmentLabel', render: (pass) => <ApartmentLink {...pass} /> },
        'purpose',
        { field: 'plate', render: ({ plate }) => plate && <Plate plate={plate} /> },
        { field: 'status', tones: passTones },
        {
          field: 'startsAt',
          label: t('visitorPass.period'),
          render: (pass) => formatPeriod(pass, getTimeZone(pass.communityId)),
        },
        'lastEnteredAt',
      ]}
      filters={[
        { field: 'status', values: passStatusSchema.options },
        { field: 'buildingId', contract: buildingApi.data },
        'dateRange',
      ]}
      getRowActions={(pass) =>
        isPassOpen(pass) && hasPermission('visitorPass.write')
          ? [
              { label: t('visitorPass.showPass'), dialog: renderPass(pass) },
              {
                label: t('passDialog.revoke'),
                isDestructive: true,
                dialog: <PassRevocationDialog contract={visitorPassApi.revoke} pass={pass} />,
              },
            ]
          : []
      }
      actions={
        hasPermission('visitorPass.verify') && (
          <DialogButton
            variant={hasPermission('visitorPass.write') ? 'outline' : 'primary'}
            dialog={<VerificationDialog />}
          >
            <ScanLine />
            {t('visitorPass.verifyTitle')}
          </DialogButton>
        )
      }
      onCreated={(pass) => openDialog(renderPass(pass))}
      renderFields={() => (
        <>
          <CommunityField dependentFields={['apartmentId']} />
          <OptionField
            name="apartmentId"
            contract={apartmentApi.data}
            parentField="communityId"
            isRequired
          />
          <PassFields />
        </>
      )}
    />
  );
}
