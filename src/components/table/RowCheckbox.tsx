import type { ReactNode } from 'react';

interface RowCheckboxProps {
  label: string;
  isChecked: boolean;
  isIndeterminate?: boolean;
  onChange: (isChecked: boolean) => void;
}

/** A native checkbox. Radix's renders twice and measures itself, which a table would repeat in every row. */
export function RowCheckbox({
  label,
  isChecked,
  isIndeterminate = false,
  onChange,
}: RowCheckboxProps): ReactNode {
  return (
    <label className="flex h-10 w-9 cursor-pointer items-center pl-4">
      <input
        ref={(input) => {
          if (input) input.indeterminate = isIndeterminate;
        }}
        type="checkbox"
        aria-label={label}
        checked={isChecked}
        onChange={(event) => onChange(event.target.checked)}
        className="size-4 cursor-pointer appearance-none rounded-xs border border-muted/70 bg-surface accent-primary checked:appearance-auto indeterminate:appearance-auto"
      />
    </label>
  );
}
