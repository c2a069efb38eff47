'use client';

import * as Popover from '@radix-ui/react-popover';
import { useTranslations } from 'next-intl';
import { useState, type ReactElement, type ReactNode } from 'react';
import { ComboboxList, type ComboboxListProps } from '@/components/ui/ComboboxList';
import type { Option } from '@/contracts/resource';

interface ComboboxPopoverProps extends ComboboxListProps {
  trigger: ReactElement;
  isMultiple?: boolean;
}

/** Starts open, because a `Combobox` renders it on its first use. */
export function ComboboxPopover({
  trigger,
  isMultiple,
  ...listProps
}: ComboboxPopoverProps): ReactNode {
  const t = useTranslations('common');
  const [isOpen, setIsOpen] = useState(true);

  function changeOpenState(willOpen: boolean): void {
    setIsOpen(willOpen);
    if (willOpen) listProps.onSearch?.('');
  }

  function selectOption(option: Option | null): void {
    listProps.onSelect(option);
    if (!isMultiple) setIsOpen(false);
  }

  return (
    <Popover.Root modal open={isOpen} onOpenChange={changeOpenState}>
      <Popover.Trigger asChild role="combobox">
        {trigger}
      </Popover.Trigger>
      <Popover.Portal>
        <Popover.Content
          aria-label={t('choose')}
          align="start"
          sideOffset={4}
          collisionPadding={8}
          className="floating-panel w-(--radix-popover-trigger-width) min-w-60"
        >
          <ComboboxList {...listProps} onSelect={selectOption} />
        </Popover.Content>
      </Popover.Portal>
    </Popover.Root>
  );
}
