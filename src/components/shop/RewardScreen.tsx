'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { SwitchField } from '@/components/form/ChoiceFields';
import { FieldRow } from '@/components/form/Field';
import { ImageField } from '@/components/form/ImageField';
import { CommunityField } from '@/components/form/OptionFields';
import { NumberField, TextAreaField, TextField } from '@/components/form/TextFields';
import { CoverImage } from '@/components/shop/CoverImage';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { Chip } from '@/components/ui/Chip';
import { rewardApi, type Reward } from '@/contracts/shop/reward';

function renderName({ name, photoFileId }: Reward): ReactNode {
  return (
    <span className="flex items-center gap-3">
      <CoverImage fileId={photoFileId} className="size-10 shrink-0 rounded-md" />
      {name}
    </span>
  );
}

export function RewardScreen(): ReactNode {
  const t = useTranslations('reward');
  return (
    <ResourceScreen
      api={rewardApi}
      columns={[
        { field: 'name', render: renderName },
        'communityId',
        'points',
        {
          field: 'stockCount',
          isNumeric: true,
          render: ({ stockCount }) => stockCount || <Chip tone="warning">{t('outOfStock')}</Chip>,
        },
        { field: 'isEnabled', tones: { true: 'success', false: 'neutral' } },
      ]}
      getRowActions={({ id }) => [
        {
          label: t('showOrders'),
          permission: 'rewardOrder.read',
          href: `/shop/ddx_order?rewardId=${id}`,
        },
      ]}
      defaultValues={{ isEnabled: true }}
      renderFields={() => (
        <>
          <CommunityField dependentFields={['photoFileId']} />
          <TextField name="name" isRequired />
          <FieldRow>
            <NumberField name="points" isRequired />
            <NumberField name="stockCount" isRequired />
          </FieldRow>
          <TextAreaField name="description" />
          <ImageField name="photoFileId" contract={rewardApi.upload} />
          <SwitchField name="isEnabled" />
        </>
      )}
    />
  );
}
