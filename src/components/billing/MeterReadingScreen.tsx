'use client';

import { Replace, Upload } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { MeterReadingFields } from '@/components/billing/MeterReadingFields';
import { ReadingImportDialog } from '@/components/billing/ReadingImportDialog';
import { useToday } from '@/components/billing/useToday';
import { FormDialog } from '@/components/form/FormDialog';
import { TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { Chip } from '@/components/ui/Chip';
import { DialogButton } from '@/components/ui/DialogButton';
import { useSession } from '@/contexts/SessionContext';
import { feeTypeApi } from '@/contracts/billing/feeType';
import {
  meterReadingApi,
  meterReplacementContract,
  type MeterReading,
} from '@/contracts/billing/meterReading';
import { buildingApi } from '@/contracts/communities/building';

function ReadingStatus({ isBilled, usage }: MeterReading): ReactNode {
  const t = useTranslations('meterReading.statuses');
  if (isBilled) return <Chip tone="success">{t('billed')}</Chip>;
  return Number(usage) === 0 ? (
    <Chip>{t('noUsage')}</Chip>
  ) : (
    <Chip tone="warning">{t('unbilled')}</Chip>
  );
}

export function MeterReadingScreen(): ReactNode {
  const t = useTranslations();
  const { communityId, hasPermission } = useSession();
  const readOn = useToday();

  const replacementDialog = (
    <FormDialog
      contract={meterReplacementContract}
      defaultValues={{ communityId, readOn, newMeterValue: '0' }}
      title={t('meterReading.replace')}
      description={t('meterReading.replaceHint')}
      layout="drawer"
    >
      <MeterReadingFields isReplacement />
    </FormDialog>
  );
  const correctionFields = (
    <>
      <TextField name="currentValue" inputMode="decimal" isRequired />
      <TextField name="remark" />
    </>
  );

  return (
    <ResourceScreen
      api={meterReadingApi}
      columns={[
        'apartmentLabel',
        'communityId',
        'feeTypeName',
        'readOn',
        { field: 'previousValue', isNumeric: true },
        {
          field: 'currentValue',
          isNumeric: true,
          render: ({ currentValue, newMeterValue }) => (
            <>
              {currentValue}{' '}
              {newMeterValue && (
                <Chip tone="info">{t('meterReading.replacedWith', { value: newMeterValue })}</Chip>
              )}
            </>
          ),
        },
        {
          field: 'usage',
          isNumeric: true,
          render: ({ usage, meterUnit }) => `${usage} ${meterUnit ?? ''}`,
        },
        { field: 'yearUsage', isNumeric: true },
        {
          field: 'isBilled',
          label: t('common.fields.status'),
          render: (reading) => <ReadingStatus {...reading} />,
        },
      ]}
      filters={[
        { field: 'billingPeriod', type: 'month' },
        { field: 'feeTypeId', contract: feeTypeApi.data },
        { field: 'buildingId', contract: buildingApi.data },
        { field: 'isReplacement', values: [false, true] },
      ]}
      actions={
        hasPermission('meterReading.write') && (
          <>
            <DialogButton dialog={replacementDialog}>
              <Replace />
              {t('meterReading.replace')}
            </DialogButton>
            <DialogButton dialog={<ReadingImportDialog />}>
              <Upload />
              {t('common.import')}
            </DialogButton>
          </>
        )
      }
      defaultValues={{ readOn }}
      getRecordName={(reading) =>
        `${reading.apartmentLabel} ${reading.feeTypeName} ${reading.readOn}`
      }
      isLocked={({ isBilled, isLatest }) => isBilled || !isLatest}
      renderFields={(record) => (record ? correctionFields : <MeterReadingFields />)}
    />
  );
}
