'use client';

import { Upload } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { FormatSelect, useCardNumberFormat } from '@/components/access/cards/CardNumberFields';
import { IssuedCardScreen } from '@/components/access/cards/IssuedCardScreen';
import { ResidentCardOptionFields } from '@/components/access/cards/ResidentCardForms';
import { OptionField } from '@/components/form/OptionFields';
import { LazyImportDialog } from '@/components/table/LazyImportDialog';
import { DialogButton } from '@/components/ui/DialogButton';
import { accessCardApi, cardImportApi } from '@/contracts/access/card';
import { buildingApi } from '@/contracts/communities/building';
import { residentApi } from '@/contracts/communities/resident';

export function AccessCardScreen(): ReactNode {
  const t = useTranslations();
  const [defaultFormat] = useCardNumberFormat();
  const importDialog = (
    <LazyImportDialog
      api={cardImportApi}
      defaultOptions={{ cardNumberFormat: defaultFormat }}
      renderOptions={(options, setOptions) => (
        <label className="w-full font-medium sm:w-56">
          {t('cards.formatLabel')}
          <FormatSelect
            value={options.cardNumberFormat}
            onChange={(cardNumberFormat) => setOptions({ cardNumberFormat })}
            className="mt-1 font-normal"
          />
        </label>
      )}
    />
  );
  return (
    <IssuedCardScreen
      kind="resident"
      api={accessCardApi}
      columns={['apartmentLabel']}
      filters={[
        { field: 'isExpiring', values: [true] },
        { field: 'buildingId', contract: buildingApi.data },
      ]}
      actions={
        <DialogButton dialog={importDialog}>
          <Upload />
          {t('common.import')}
        </DialogButton>
      }
      renderHolderFields={(isIssued) => (
        <OptionField
          name="residentId"
          contract={residentApi.data}
          parentField="communityId"
          isDisabled={isIssued}
          isRequired
        />
      )}
      optionalFields={<ResidentCardOptionFields />}
    />
  );
}
