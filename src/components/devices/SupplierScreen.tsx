'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { FieldRow } from '@/components/form/Field';
import { CommunityField } from '@/components/form/OptionFields';
import { TextAreaField, TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { supplierApi } from '@/contracts/devices/supplier';

export function SupplierScreen(): ReactNode {
  const t = useTranslations('supplier');
  return (
    <ResourceScreen
      api={supplierApi}
      columns={[
        'name',
        'communityId',
        'contactName',
        'phone',
        'email',
        'deviceCount',
        'warrantyDeviceCount',
        'sensorCount',
      ]}
      getRowActions={({ id }) => [
        {
          label: t('showDevices'),
          permission: 'device.read',
          href: `/device/device?supplierId=${id}`,
        },
      ]}
      renderFields={() => (
        <>
          <CommunityField />
          <TextField name="name" isRequired />
          <FieldRow>
            <TextField name="contactName" />
            <TextField name="phone" type="tel" />
          </FieldRow>
          <TextField name="email" type="email" />
          <TextAreaField name="remark" />
        </>
      )}
    />
  );
}
