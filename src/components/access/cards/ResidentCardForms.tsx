'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { CardNumberFields, useCardNumberFormat } from '@/components/access/cards/CardNumberFields';
import { FormDialog } from '@/components/form/FormDialog';
import { OptionField } from '@/components/form/OptionFields';
import { TextField } from '@/components/form/TextFields';
import { accessGroupApi } from '@/contracts/access/accessGroup';
import { accessCardApi } from '@/contracts/access/card';
import type { Apartment } from '@/contracts/communities/apartment';
import { residentApi } from '@/contracts/communities/resident';

export function ResidentCardOptionFields(): ReactNode {
  return (
    <>
      <TextField name="validUntil" type="date" />
      <OptionField name="accessGroupId" contract={accessGroupApi.data} parentField="communityId" />
    </>
  );
}

/** Issues a card to one of the apartment's residents. */
export function ApartmentCardDialog({ apartment }: { apartment: Apartment }): ReactNode {
  const t = useTranslations('accessCard');
  const [cardNumberFormat] = useCardNumberFormat();
  const { id: apartmentId, communityId, label } = apartment;
  return (
    <FormDialog
      contract={accessCardApi.add}
      defaultValues={{ communityId, apartmentId, cardNumberFormat }}
      title={t('add')}
      description={label}
      layout="drawer"
    >
      <OptionField
        name="residentId"
        contract={residentApi.data}
        parentField="apartmentId"
        isRequired
      />
      <CardNumberFields />
      <ResidentCardOptionFields />
    </FormDialog>
  );
}
