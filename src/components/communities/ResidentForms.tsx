'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import { SelectField, SwitchField } from '@/components/form/ChoiceFields';
import { FieldRow } from '@/components/form/Field';
import { FormDialog } from '@/components/form/FormDialog';
import { TextField } from '@/components/form/TextFields';
import { occupancyTypeSchema, residentApi, type Resident } from '@/contracts/communities/resident';

import { useApiQuery } from '@/hooks/useApi';
import { listDependants } from '@/logic/access/household';

export function ContactFields(): ReactNode {
  return (
    <>
      <TextField name="name" isRequired />
      <FieldRow>
        <TextField name="mobile" type="tel" />
        <TextField name="email" type="email" />
      </FieldRow>
    </>
  );
}

export function OccupancyFields(): ReactNode {
  const t = useTranslations('resident');
  const occupancyType = useWatch({ name: 'occupancyType' });
  return (
    <>
      <SelectField
        name="occupancyType"
        values={occupancyTypeSchema.options}
        dependentFields={['endsOn']}
        hint={occupancyType === 'family' ? t('familyHint') : undefined}
        isRequired
      />
      <FieldRow>
        <TextField name="startsOn" type="date" hint={t('startHint')} />
        {occupancyType !== 'owner' && <TextField name="endsOn" type="date" hint={t('endHint')} />}
      </FieldRow>
    </>
  );
}

/** Names the family members who leave with the resident, and offers to keep them. */
function FamilyChoice({ residentId }: { residentId: number }): ReactNode {
  const t = useTranslations('resident');
  const [apartmentId, keepsFamily] = useWatch({ name: ['apartmentId', 'keepsFamily'] });
  const { data: occupancies = [] } = useApiQuery(
    residentApi.occupancies,
    { apartmentId },
    { enabled: Boolean(apartmentId) },
  );
  const leaver = occupancies.find(
    (occupancy) => occupancy.residentId === residentId && !occupancy.movedOutAt,
  );
  const names = (leaver ? listDependants(occupancies, leaver) : [])
    .map(({ residentName }) => residentName)
    .join(', ');
  return (
    names && (
      <SwitchField
        name="keepsFamily"
        label={t('keepsFamily')}
        hint={t(keepsFamily ? 'familyStays' : 'familyLeaves', { names })}
      />
    )
  );
}

export function MoveOutDialog({
  resident,
}: {
  resident: Pick<Resident, 'id' | 'name' | 'occupancies'>;
}): ReactNode {
  const t = useTranslations('resident');
  const { id, name, occupancies } = resident;
  return (
    <FormDialog
      contract={residentApi.moveOut}
      defaultValues={{
        id,
        apartmentId: occupancies.length === 1 ? occupancies[0].apartmentId : undefined,
      }}
      title={t('moveOutTitle', { name })}
      description={t('moveOutWarning')}
      submitLabel={t('moveOut')}
      successMessage={t('movedOut', { name })}
      isDestructive
    >
      <SelectField
        name="apartmentId"
        options={occupancies.map(({ apartmentId, apartmentLabel }) => ({
          value: apartmentId,
          label: apartmentLabel,
        }))}
        isRequired
      />
      <TextField name="endsOn" type="date" hint={t('moveOutDayHint')} />
      <FamilyChoice residentId={id} />
    </FormDialog>
  );
}
