'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { SelectField, SwitchField } from '@/components/form/ChoiceFields';
import { CommunityField } from '@/components/form/OptionFields';
import { NumberField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { pointsRuleApi, pointsTriggerSchema } from '@/contracts/shop/points';

export function PointsRuleScreen(): ReactNode {
  const t = useTranslations('pointsRule');
  return (
    <ResourceScreen
      api={pointsRuleApi}
      columns={[
        'trigger',
        'communityId',
        'points',
        { field: 'isEnabled', tones: { true: 'success', false: 'neutral' } },
      ]}
      filters={[{ field: 'trigger', values: pointsTriggerSchema.options }]}
      getRecordName={({ trigger }) => t(`values.trigger.${trigger}`)}
      defaultValues={{ trigger: 'onTimePayment', isEnabled: true }}
      renderFields={(rule) => (
        <>
          <CommunityField />
          {!rule && <SelectField name="trigger" values={pointsTriggerSchema.options} isRequired />}
          <NumberField name="points" isRequired />
          <SwitchField name="isEnabled" />
        </>
      )}
    />
  );
}
