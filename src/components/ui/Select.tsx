import { ChevronDown } from 'lucide-react';
import type { ComponentProps, ReactNode } from 'react';
import { mergeClasses } from '@/components/ui/mergeClasses';

export interface SelectOption<Value> {
  value: Value;
  label: string;
}

interface SelectProps<Value> extends Omit<ComponentProps<'select'>, 'value' | 'onChange'> {
  value: Value | null | undefined;
  options: SelectOption<Value>[];
  /** Names the empty choice. Without it, the choice cannot be emptied. */
  emptyLabel?: string;
  /** Shown until a value is chosen, if there is no `emptyLabel`. */
  placeholder?: string;
  onChange: (value: Value | null) => void;
}

/** A native select whose values keep their type. */
export function Select<Value>({
  value,
  options,
  emptyLabel,
  placeholder,
  onChange,
  className,
  ...props
}: SelectProps<Value>): ReactNode {
  return (
    <div className={mergeClasses('relative', className)}>
      <select
        {...props}
        value={String(value ?? '')}
        onChange={(event) =>
          onChange(
            options.find((option) => String(option.value) === event.target.value)?.value ?? null,
          )
        }
        className={mergeClasses(
          'control cursor-pointer appearance-none truncate pr-8',
          value == null && emptyLabel === undefined && 'text-muted *:text-foreground',
        )}
      >
        <option value="" hidden={emptyLabel === undefined}>
          {emptyLabel ?? placeholder}
        </option>
        {options.map((option) => (
          <option key={String(option.value)} value={String(option.value)}>
            {option.label}
          </option>
        ))}
      </select>
      <ChevronDown className="pointer-events-none absolute top-1/2 right-2.5 -translate-y-1/2 text-muted" />
    </div>
  );
}
