'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { DateInput } from '@/components/billing/DateInput';
import { LazyImportDialog } from '@/components/table/LazyImportDialog';
import { useToday } from '@/components/billing/useToday';
import { OptionCombobox } from '@/components/form/OptionCombobox';
import { useSession } from '@/contexts/SessionContext';
import { feeTypeApi } from '@/contracts/billing/feeType';
import { readingImportApi } from '@/contracts/billing/meterReading';

export function ReadingImportDialog(): ReactNode {
  const t = useTranslations('meterReading');
  const { communityId } = useSession();
  return (
    <LazyImportDialog
      api={readingImportApi}
      defaultOptions={{ readOn: useToday() }}
      renderOptions={(options, setOptions) => (
        <>
          {communityId && (
            <label className="w-full font-medium sm:w-44">
              {t('fields.feeTypeId')}
              <OptionCombobox
                contract={feeTypeApi.data}
                input={{ communityId, billingBasis: 'meter' }}
                selectedIds={options.feeTypeId ? [options.feeTypeId] : []}
                emptyLabel={t('feeTypeFromFile')}
                onSelect={(option) => setOptions({ ...options, feeTypeId: option?.id })}
                className="mt-1 font-normal"
              />
            </label>
          )}
          <DateInput
            type="date"
            isStacked
            label={t('fields.readOn')}
            defaultValue={options.readOn ?? null}
            onChange={(readOn) => setOptions({ ...options, readOn: readOn ?? undefined })}
          />
        </>
      )}
    />
  );
}
