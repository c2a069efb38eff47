'use client';

import type { ReactNode } from 'react';
import { Field, type FieldProps } from '@/components/form/Field';
import { createLazyComponent } from '@/components/ui/createLazyComponent';
import { useFieldText } from '@/hooks/useFieldText';

const RichTextEditor = createLazyComponent(
  async () => (await import('@/components/form/RichTextEditor')).RichTextEditor,
  <div aria-busy className="control h-64" />,
);

/** The value is HTML, or null while there is no text. The page needs the namespace `richText`. */
export function RichTextField(props: FieldProps): ReactNode {
  const { getLabel } = useFieldText();
  return (
    <Field<string> {...props}>
      {({ value, setValue, attributes }) => (
        <RichTextEditor
          label={props.label ?? getLabel(props.name)}
          value={value}
          onChange={setValue}
          attributes={attributes}
        />
      )}
    </Field>
  );
}
