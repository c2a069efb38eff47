'use client';

import { Slot } from '@radix-ui/react-slot';
import { ChevronsUpDown } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { useState, type ComponentProps, type ReactNode } from 'react';
import type { ComboboxListProps } from '@/components/ui/ComboboxList';
import { mergeClasses } from '@/components/ui/mergeClasses';
import { defineLazyModule, useLazyModule } from '@/hooks/useLazyModule';

const popoverModule = defineLazyModule(() => import('@/components/ui/ComboboxPopover'));

export interface ComboboxProps
  extends ComboboxListProps, Omit<ComponentProps<'button'>, 'onSelect' | 'value' | 'onChange'> {
  /** Keeps the list open after a choice. */
  isMultiple?: boolean;
  /** Shown while nothing is chosen, if there is no `emptyLabel`. The default is "Choose…". */
  placeholder?: string;
}

/** A searchable select. Until it is first opened, it is only its button. */
export function Combobox({
  options,
  selectedOptions,
  onSelect,
  emptyLabel,
  isMultiple,
  isLoading,
  onSearch,
  onBlur,
  placeholder,
  className,
  ...props
}: ComboboxProps): ReactNode {
  const t = useTranslations('common');
  const [hasBeenOpened, setHasBeenOpened] = useState(false);
  const popover = useLazyModule(popoverModule, hasBeenOpened);

  const trigger = (
    <button
      type="button"
      // Moving into the open list does not leave the field, so a form must not validate it yet.
      onBlur={(event) => event.target.getAttribute('aria-expanded') !== 'true' && onBlur?.(event)}
      className={mergeClasses(
        'control flex items-center justify-between gap-2 pr-2.5 text-left',
        className,
      )}
      {...props}
    >
      <span
        className={mergeClasses(
          'truncate',
          selectedOptions.length === 0 && !emptyLabel && 'text-muted',
        )}
      >
        {selectedOptions.map((option) => option.name).join(', ') ||
          (emptyLabel ?? placeholder ?? t('choose'))}
      </span>
      <ChevronsUpDown className="text-muted" />
    </button>
  );

  if (!popover) {
    return (
      <Slot
        role="combobox"
        aria-haspopup="dialog"
        aria-expanded={false}
        onPointerEnter={popoverModule.preload}
        onFocus={popoverModule.preload}
        onClick={() => setHasBeenOpened(true)}
      >
        {trigger}
      </Slot>
    );
  }
  return (
    <popover.ComboboxPopover
      {...{
        trigger,
        options,
        selectedOptions,
        onSelect,
        emptyLabel,
        isMultiple,
        isLoading,
        onSearch,
      }}
    />
  );
}
