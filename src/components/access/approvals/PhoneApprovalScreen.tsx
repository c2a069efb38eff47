'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { requestStatusColumn } from '@/components/access/approvals/RequestStatus';
import { useReviewActions } from '@/components/access/approvals/useReviewActions';
import { ApartmentLink } from '@/components/communities/ApartmentLink';
import { SelectField } from '@/components/form/ChoiceFields';
import { FieldRow } from '@/components/form/Field';
import { CommunityField, OptionField } from '@/components/form/OptionFields';
import { TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { Alert } from '@/components/ui/Alert';
import { Chip } from '@/components/ui/Chip';
import { DetailList } from '@/components/ui/DetailList';
import type { DisplayField } from '@/components/ui/FieldValue';
import { phoneApprovalApi, type PhoneApproval } from '@/contracts/access/phoneApproval';
import { requestStatusSchema } from '@/contracts/access/review';
import { apartmentApi } from '@/contracts/communities/apartment';
import { buildingApi } from '@/contracts/communities/building';
import { occupancyTypeSchema } from '@/contracts/communities/resident';

function Contact({
  request: { contact, verificationMethod },
}: {
  request: PhoneApproval;
}): ReactNode {
  const t = useTranslations('phoneApproval');
  const isVerified = verificationMethod === 'sms' || verificationMethod === 'email';
  return (
    <>
      {contact}
      <span className={`block text-xs font-normal ${isVerified ? 'text-muted' : 'text-warning'}`}>
        {t(`verifications.${verificationMethod ?? 'desk'}`)}
      </span>
    </>
  );
}

function RegisterMatch({ match }: Pick<PhoneApproval, 'match'>): ReactNode {
  const t = useTranslations('phoneApproval.matches');
  if (!match) {
    return (
      <Chip className="whitespace-normal" tone="info">
        {t('none')}
      </Chip>
    );
  }
  if (!match.hasSameName) {
    return (
      <Chip className="whitespace-normal" tone="warning">
        {t('contact', { name: match.name })}
      </Chip>
    );
  }
  return (
    <Chip className="whitespace-normal" tone={match.hasSameContact ? 'success' : 'danger'}>
      {t(match.hasSameContact ? 'full' : 'name')}
    </Chip>
  );
}

const claimFields: DisplayField<PhoneApproval>[] = [
  'occupancyType',
  { field: 'contact', render: (request) => <Contact request={request} /> },
  {
    field: 'match',
    render: ({ status, match }) => status === 'pending' && <RegisterMatch match={match} />,
  },
];

export function PhoneApprovalScreen(): ReactNode {
  const t = useTranslations('phoneApproval');
  const actionProps = useReviewActions<PhoneApproval>({
    api: phoneApprovalApi,
    permission: 'phoneApproval.write',
    renderApprovalContent: (requests) => (
      <>
        {requests.length === 1 && (
          <DetailList
            record={requests[0]}
            fields={[...claimFields, 'remark']}
            className="grid-cols-1 sm:grid-cols-2"
          />
        )}
        <Alert tone="warning">{t('approveHint')}</Alert>
        {requests.some(({ match, occupancyType }) => !match && occupancyType === 'tenant') && (
          <TextField name="endsOn" type="date" />
        )}
      </>
    ),
  });
  return (
    <ResourceScreen
      {...actionProps}
      api={phoneApprovalApi}
      columns={[
        'residentName',
        'communityId',
        { field: 'apartmentLabel', render: (request) => <ApartmentLink {...request} /> },
        ...claimFields,
        requestStatusColumn,
        'createdAt',
      ]}
      filters={[
        { field: 'status', values: requestStatusSchema.options },
        { field: 'buildingId', contract: buildingApi.data },
      ]}
      defaultValues={{ occupancyType: 'owner' }}
      renderFields={() => (
        <>
          <CommunityField dependentFields={['apartmentId']} />
          <OptionField
            name="apartmentId"
            contract={apartmentApi.data}
            parentField="communityId"
            isRequired
          />
          <FieldRow>
            <TextField name="name" isRequired />
            <TextField name="mobile" type="tel" isRequired />
          </FieldRow>
          <SelectField name="occupancyType" values={occupancyTypeSchema.options} isRequired />
          <TextField name="remark" />
        </>
      )}
    />
  );
}
