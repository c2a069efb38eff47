'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { ApartmentLink } from '@/components/communities/ApartmentLink';
import { FormDialog } from '@/components/form/FormDialog';
import { TextAreaField } from '@/components/form/TextFields';
import { PassSaleFields, PassVehiclesField, RenewPassDialog } from '@/components/parking/PassForms';
import { PlateList } from '@/components/parking/Plate';
import { ReceiptButton } from '@/components/parking/ReceiptButton';
import { passTones } from '@/components/parking/tones';
import { useReceiptDialog } from '@/components/parking/useReceiptDialog';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import type { RowAction } from '@/components/table/RowActions';
import { Table } from '@/components/table/Table';
import { Dialog, DialogBody } from '@/components/ui/Dialog';
import { QueryState } from '@/components/ui/States';
import { parkingLotApi } from '@/contracts/parking/parkingLot';
import {
  parkingPassApi,
  passStatusSchema,
  type ParkingPass,
} from '@/contracts/parking/parkingPass';
import { useApiQuery } from '@/hooks/useApi';

function PassTermsDialog({ pass }: { pass: ParkingPass }): ReactNode {
  const t = useTranslations('parkingPass');
  const query = useApiQuery(parkingPassApi.terms, { id: pass.id });
  return (
    <Dialog title={t('terms')} description={pass.plates.join(', ')} layout="large">
      <DialogBody className="px-0">
        <QueryState query={query}>
          {(terms) => (
            <Table
              rows={terms}
              columns={[
                'startsOn',
                'endsOn',
                'createdAt',
                'amountCents',
                { field: 'receiptNumber', render: (term) => <ReceiptButton {...term} /> },
              ]}
            />
          )}
        </QueryState>
      </DialogBody>
    </Dialog>
  );
}

export function ParkingPassScreen(): ReactNode {
  const t = useTranslations('parkingPass');

  function getRowActions(pass: ParkingPass): RowAction[] {
    const change = { permission: 'parkingPass.write', isHidden: pass.status === 'ended' } as const;
    const cancelDialog = (
      <FormDialog
        contract={parkingPassApi.cancel}
        defaultValues={{ id: pass.id, rowVersion: pass.rowVersion }}
        title={t('endTitle', { plate: pass.plates.join(', ') })}
        description={t('endHint')}
        submitLabel={t('end')}
        isDestructive
      >
        <TextAreaField name="reason" isRequired />
      </FormDialog>
    );
    return [
      { ...change, label: t('renew'), dialog: <RenewPassDialog pass={pass} /> },
      { label: t('terms'), dialog: <PassTermsDialog pass={pass} /> },
      { ...change, label: t('end'), isDestructive: true, dialog: cancelDialog },
    ];
  }

  return (
    <ResourceScreen
      api={parkingPassApi}
      columns={[
        { field: 'plates', render: ({ plates }) => <PlateList plates={plates} /> },
        'communityId',
        { field: 'apartmentLabel', render: (pass) => <ApartmentLink {...pass} /> },
        'lotName',
        'spaceName',
        'endsOn',
        { field: 'status', tones: passTones },
      ]}
      filters={[
        { field: 'status', values: passStatusSchema.options },
        { field: 'lotId', contract: parkingLotApi.data },
      ]}
      getRecordName={({ plates }) => plates.join(', ')}
      isLocked={({ status }) => status === 'ended'}
      getRowActions={getRowActions}
      defaultValues={{ monthCount: 1 }}
      createLabel={t('collectAndSell')}
      onCreated={useReceiptDialog()}
      renderFields={(pass) =>
        pass ? <PassVehiclesField apartmentId={pass.apartmentId} /> : <PassSaleFields />
      }
    />
  );
}
