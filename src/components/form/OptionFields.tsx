'use client';

import { xor } from 'es-toolkit';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import { Field, type FieldProps } from '@/components/form/Field';
import { OptionCombobox, type OptionsContract } from '@/components/form/OptionCombobox';
import { Combobox } from '@/components/ui/Combobox';
import { useSession } from '@/contexts/SessionContext';
import { useFieldText } from '@/hooks/useFieldText';

interface OptionFieldProps<Input> extends FieldProps {
  /** A `data` call. */
  contract: OptionsContract<Input>;
  input?: Partial<NoInfer<Input>>;
  /** A form field, such as `communityId`, that is sent with the call and must be chosen first. */
  parentField?: string;
  /** The value is an array of ids. */
  isMultiple?: boolean;
  /** Names the empty choice of an optional field. The default is "None". */
  emptyLabel?: string;
}

/** Chooses a record by its name; the value is its id. */
export function OptionField<Input extends object>({
  contract,
  input,
  parentField,
  isMultiple,
  emptyLabel,
  ...props
}: OptionFieldProps<Input>): ReactNode {
  const t = useTranslations('common');
  const { getLabel } = useFieldText();
  const parentId = useWatch({ name: parentField ?? props.name });
  const isParentMissing = parentField !== undefined && parentId == null;
  return (
    <Field<number | number[]> {...props} isDisabled={props.isDisabled || isParentMissing}>
      {({ value, setValue, attributes }) => {
        const selectedIds = [value ?? []].flat();
        return (
          <OptionCombobox
            {...attributes}
            contract={contract}
            input={{ ...input, ...(parentField && { [parentField]: parentId }) }}
            selectedIds={selectedIds}
            placeholder={
              isParentMissing ? t('chooseFirst', { label: getLabel(parentField) }) : undefined
            }
            isMultiple={isMultiple}
            emptyLabel={props.isRequired || isMultiple ? undefined : (emptyLabel ?? t('none'))}
            onSelect={(option) =>
              setValue(option && (isMultiple ? xor(selectedIds, [option.id]) : option.id))
            }
          />
        );
      }}
    </Field>
  );
}

/** Chooses `communityId`. It shows only on a new record, to a user with several communities. */
export function CommunityField({
  dependentFields,
}: Pick<FieldProps, 'dependentFields'>): ReactNode {
  const { communities } = useSession().user;
  const recordId = useWatch({ name: 'id' });
  if (recordId !== undefined || communities.length === 1) return null;
  return (
    <Field<number> name="communityId" isRequired dependentFields={dependentFields}>
      {({ value, setValue, attributes }) => (
        <Combobox
          {...attributes}
          options={communities}
          selectedOptions={communities.filter(({ id }) => id === value)}
          onSelect={(community) => setValue(community?.id ?? null)}
        />
      )}
    </Field>
  );
}
