'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';
import { Field, type FieldProps } from '@/components/form/Field';
import { Select, type SelectOption } from '@/components/ui/Select';
import { Switch } from '@/components/ui/Switch';
import { useFieldText } from '@/hooks/useFieldText';

interface SelectFieldProps extends FieldProps {
  /** An enumeration, labelled by the module's `values.<name>` messages. */
  values?: readonly (string | number)[];
  options?: SelectOption<string | number>[];
  /** Names the empty choice of an optional field. The default is "None". */
  emptyLabel?: string;
}

export function SelectField({
  values = [],
  options,
  emptyLabel,
  ...props
}: SelectFieldProps): ReactNode {
  const t = useTranslations('common');
  const { getValueLabel } = useFieldText();
  return (
    <Field<string | number> {...props}>
      {({ value, setValue, attributes }) => (
        <Select
          {...attributes}
          value={value}
          onChange={setValue}
          placeholder={t('choose')}
          emptyLabel={props.isRequired ? undefined : (emptyLabel ?? t('none'))}
          options={
            options ??
            values.map((option) => ({ value: option, label: getValueLabel(props.name, option) }))
          }
        />
      )}
    </Field>
  );
}

export function SwitchField({ name, label, hint, isDisabled }: FieldProps): ReactNode {
  const { getLabel, findText } = useFieldText();
  const {
    field: { value, onChange },
  } = useController({ name });
  const text = (
    <span>
      <span className="block font-medium">{label ?? getLabel(name)}</span>
      <span className="block text-xs text-muted">{hint ?? findText(`hints.${name}`)}</span>
    </span>
  );
  return (
    <Switch label={text} isChecked={Boolean(value)} isDisabled={isDisabled} onChange={onChange} />
  );
}
