'use client';

import { Plus } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import {
  ContactFields,
  MoveOutDialog,
  OccupancyFields,
} from '@/components/communities/ResidentForms';
import { FormDialog } from '@/components/form/FormDialog';
import { TextField } from '@/components/form/TextFields';
import type { RowAction } from '@/components/table/RowActions';
import { Table } from '@/components/table/Table';
import { Card } from '@/components/ui/Card';
import { Chip } from '@/components/ui/Chip';
import { DialogButton } from '@/components/ui/DialogButton';
import { EmptyState, QueryState } from '@/components/ui/States';
import { useSession } from '@/contexts/SessionContext';
import type { Apartment } from '@/contracts/communities/apartment';
import { residentApi, type Occupancy } from '@/contracts/communities/resident';
import { useApiQuery } from '@/hooks/useApi';

export function HouseholdCard({ apartment }: { apartment: Apartment }): ReactNode {
  const t = useTranslations('resident');
  const { hasPermission } = useSession();
  const query = useApiQuery(residentApi.occupancies, { apartmentId: apartment.id });

  function getRowActions(occupancy: Occupancy): RowAction[] {
    if (occupancy.movedOutAt || !hasPermission('resident.write')) return [];
    const resident = {
      id: occupancy.residentId,
      name: occupancy.residentName,
      occupancies: [occupancy],
    };
    const leaseDialog = (
      <FormDialog
        contract={residentApi.setLeaseEnd}
        defaultValues={{ ...occupancy, id: resident.id }}
        title={t('changeLease')}
        description={resident.name}
      >
        <TextField name="endsOn" type="date" hint={t('endHint')} />
      </FormDialog>
    );
    return [
      {
        label: t('changeLease'),
        isHidden: occupancy.occupancyType === 'owner',
        dialog: leaseDialog,
      },
      { label: t('moveOut'), dialog: <MoveOutDialog resident={resident} /> },
    ];
  }

  function renderLastDay({ endsOn, householdEndsOn, movedOutAt }: Occupancy): ReactNode {
    const leavesWithHousehold =
      householdEndsOn && !movedOutAt && (!endsOn || householdEndsOn < endsOn);
    return leavesWithHousehold ? t('endsWithLease', { day: householdEndsOn }) : endsOn;
  }

  const addDialog = (
    <FormDialog
      contract={residentApi.add}
      defaultValues={{
        apartmentId: apartment.id,
        occupancyType: apartment.ownerName ? 'family' : 'owner',
      }}
      title={t('add')}
      description={apartment.label}
      layout="drawer"
    >
      <ContactFields />
      <OccupancyFields />
    </FormDialog>
  );

  return (
    <Card
      title={t('household')}
      className="overflow-hidden"
      actions={
        hasPermission('resident.write') && (
          <DialogButton size="small" dialog={addDialog}>
            <Plus />
            {t('add')}
          </DialogButton>
        )
      }
    >
      <QueryState query={query}>
        {(occupancies) =>
          occupancies.length === 0 ? (
            <EmptyState title={t('noHousehold')} />
          ) : (
            <Table
              rows={occupancies}
              columns={[
                'residentName',
                'occupancyType',
                'mobile',
                'startsOn',
                { field: 'endsOn', render: renderLastDay },
                {
                  field: 'movedOutAt',
                  label: t('fields.status'),
                  render: ({ movedOutAt }) => (
                    <Chip tone={movedOutAt ? 'neutral' : 'success'}>
                      {t(`values.status.${movedOutAt ? 'former' : 'current'}`)}
                    </Chip>
                  ),
                },
              ]}
              getRowActions={getRowActions}
            />
          )
        }
      </QueryState>
    </Card>
  );
}
