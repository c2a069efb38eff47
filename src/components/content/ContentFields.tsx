'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { SwitchField } from '@/components/form/ChoiceFields';
import { DateTimeField } from '@/components/form/DateTimeField';
import { FieldGroup, FieldRow } from '@/components/form/Field';
import { OptionField } from '@/components/form/OptionFields';
import { buildingApi } from '@/contracts/communities/building';
import { unitApi } from '@/contracts/communities/unit';

/** The fields that a change of community empties. */
export const TARGET_FIELD_NAMES = ['buildingId', 'unitId', 'apartmentId'];

export function TargetFields(): ReactNode {
  const t = useTranslations('content');
  return (
    <FieldRow>
      <OptionField
        name="buildingId"
        emptyLabel={t('wholeCommunity')}
        contract={buildingApi.data}
        parentField="communityId"
        dependentFields={['unitId', 'apartmentId']}
      />
      <OptionField
        name="unitId"
        emptyLabel={t('allUnits')}
        contract={unitApi.data}
        parentField="buildingId"
        dependentFields={['apartmentId']}
      />
    </FieldRow>
  );
}

export function ScheduleFields(): ReactNode {
  const t = useTranslations('content');
  return (
    <FieldGroup title={t('schedule')}>
      <SwitchField name="isPublished" hint={t('publishHint')} />
      <FieldRow>
        <DateTimeField name="startsAt" hint={t('startHint')} />
        <DateTimeField name="endsAt" hint={t('endHint')} />
      </FieldRow>
    </FieldGroup>
  );
}
