'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { CommunityField, OptionField } from '@/components/form/OptionFields';
import { NumberField, TextAreaField } from '@/components/form/TextFields';
import { PointsChange } from '@/components/shop/PointsChange';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { residentApi } from '@/contracts/communities/resident';
import { pointsEntryApi, pointsEntryKindSchema } from '@/contracts/shop/points';

export function PointsEntryScreen(): ReactNode {
  const t = useTranslations('pointsEntry');
  return (
    <ResourceScreen
      api={pointsEntryApi}
      columns={[
        'residentName',
        'communityId',
        'kind',
        {
          field: 'points',
          isNumeric: true,
          render: ({ points }) => <PointsChange points={points} />,
        },
        {
          field: 'balance',
          isNumeric: true,
          render: ({ balance, owedPoints }) =>
            owedPoints > 0 ? t('owed', { owedPoints }) : balance,
        },
        'remark',
        'createdAt',
      ]}
      filters={[
        { field: 'residentId', contract: residentApi.data },
        { field: 'kind', values: pointsEntryKindSchema.options },
        'dateRange',
      ]}
      renderFields={() => (
        <>
          <CommunityField dependentFields={['residentId']} />
          <OptionField
            name="residentId"
            contract={residentApi.data}
            parentField="communityId"
            isRequired
          />
          <NumberField name="points" isRequired />
          <TextAreaField name="remark" isRequired />
        </>
      )}
    />
  );
}
