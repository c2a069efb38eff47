'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import { RegionFields } from '@/components/communities/RegionFields';
import { SelectField } from '@/components/form/ChoiceFields';
import { FieldGroup, FieldRow } from '@/components/form/Field';
import { NumberField, TextAreaField, TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { createLazyComponent } from '@/components/ui/createLazyComponent';
import { DEFAULT_TIME_ZONE } from '@/constants/locales';
import { useSession } from '@/contexts/SessionContext';
import { communityApi } from '@/contracts/communities/community';
import { regionApi } from '@/contracts/communities/region';

const LocationPicker = createLazyComponent(
  async () => (await import('@/components/map/LocationPicker')).LocationPicker,
  <div className="mb-5 h-64 rounded-lg bg-subtle" />,
);

function CommunityFields(): ReactNode {
  const t = useTranslations('community');
  const timeZone = useWatch({ name: 'timeZone' });
  const timeZones = [...new Set([...Intl.supportedValuesOf('timeZone'), timeZone])];
  return (
    <>
      <TextField name="name" isRequired />
      <RegionFields />
      <TextField name="address" />
      <LocationPicker />
      <FieldRow>
        <NumberField name="latitude" />
        <NumberField name="longitude" />
      </FieldRow>
      <SelectField
        name="timeZone"
        options={timeZones.map((name) => ({ value: name, label: name }))}
        isRequired
      />
      <FieldGroup title={t('propertyGroup')}>
        <TextField name="propertyName" />
        <FieldRow>
          <TextField name="propertyContact" />
          <TextField name="propertyMobile" type="tel" />
        </FieldRow>
        <TextField name="cardIssuerNumber" />
      </FieldGroup>
      <FieldGroup title={t('projectGroup')}>
        <TextField name="projectName" />
        <FieldRow>
          <TextField name="projectContact" />
          <TextField name="projectMobile" type="tel" />
        </FieldRow>
      </FieldGroup>
      <TextAreaField name="remark" />
    </>
  );
}

export function CommunityScreen(): ReactNode {
  const t = useTranslations('community');
  const { selectCommunity } = useSession();
  return (
    <ResourceScreen
      api={communityApi}
      createPermission="community.create"
      columns={[
        'name',
        'cityName',
        'address',
        'propertyName',
        {
          field: 'propertyContact',
          render: ({ propertyContact, propertyMobile }) =>
            [propertyContact, propertyMobile].filter(Boolean).join(' · '),
        },
        'buildingCount',
        { field: 'status', tones: { 0: 'warning', 1: 'success' } },
      ]}
      filters={[
        { field: 'provinceId', contract: regionApi.withCommunities },
        { field: 'status', values: [1, 0] },
      ]}
      fixedInput={{ communityId: undefined }}
      getRowActions={({ id }) => [
        {
          label: t('showApartments'),
          permission: 'apartment.read',
          href: `/quarter/door?communityId=${id}`,
        },
      ]}
      defaultValues={{ timeZone: DEFAULT_TIME_ZONE }}
      renderFields={() => <CommunityFields />}
      onCreated={({ id }) => selectCommunity(id)}
    />
  );
}
