'use client';

import type {
  DropdownMenuContentProps,
  DropdownMenuItemProps,
} from '@radix-ui/react-dropdown-menu';
import { Slot } from '@radix-ui/react-slot';
import {
  useRef,
  useState,
  type FocusEvent,
  type KeyboardEvent,
  type ReactElement,
  type ReactNode,
} from 'react';
import { preloadDialog } from '@/components/ui/Dialog';
import { mergeClasses } from '@/components/ui/mergeClasses';
import { defineLazyModule, useLazyModule } from '@/hooks/useLazyModule';

const radixMenu = defineLazyModule(() => import('@radix-ui/react-dropdown-menu'));

const OPENING_KEYS = ['Enter', ' ', 'ArrowDown'];

interface MenuProps extends DropdownMenuContentProps {
  trigger: ReactElement;
  /** Set by a context menu, which is rendered only while it is open. */
  isInitiallyOpen?: boolean;
  onOpenChange?: (isOpen: boolean) => void;
}

/** Until it is first opened, a menu is only its trigger, so that one in every table row costs little. */
export function Menu({
  trigger,
  isInitiallyOpen = false,
  onOpenChange,
  className,
  ...props
}: MenuProps): ReactNode {
  const [hasBeenOpened, setHasBeenOpened] = useState(isInitiallyOpen);
  const shouldFocusFirstItem = useRef(false);
  const DropdownMenu = useLazyModule(radixMenu, hasBeenOpened);

  function openWithKeyboard(event: KeyboardEvent): void {
    if (!OPENING_KEYS.includes(event.key)) return;
    event.preventDefault();
    shouldFocusFirstItem.current = true;
    setHasBeenOpened(true);
  }

  /** Radix does this itself for the key presses that follow its mounting. */
  function focusFirstItem({ currentTarget }: FocusEvent): void {
    if (!shouldFocusFirstItem.current) return;
    shouldFocusFirstItem.current = false;
    currentTarget.querySelector<HTMLElement>('[role=menuitem]')?.focus();
  }

  if (!DropdownMenu) {
    return (
      <Slot
        aria-haspopup="menu"
        aria-expanded={false}
        onPointerEnter={radixMenu.preload}
        onFocus={radixMenu.preload}
        onClick={() => setHasBeenOpened(true)}
        onKeyDown={openWithKeyboard}
      >
        {trigger}
      </Slot>
    );
  }
  return (
    <DropdownMenu.Root modal={false} defaultOpen onOpenChange={onOpenChange}>
      <DropdownMenu.Trigger asChild>{trigger}</DropdownMenu.Trigger>
      <DropdownMenu.Portal>
        <DropdownMenu.Content
          align="end"
          sideOffset={6}
          collisionPadding={8}
          onFocus={focusFirstItem}
          className={mergeClasses(
            'floating-panel max-h-(--radix-dropdown-menu-content-available-height) min-w-40 overflow-y-auto p-1 outline-none',
            className,
          )}
          {...props}
        />
      </DropdownMenu.Portal>
    </DropdownMenu.Root>
  );
}

export function MenuItem({ className, ...props }: DropdownMenuItemProps): ReactNode {
  const DropdownMenu = useLazyModule(radixMenu)!;
  return (
    <DropdownMenu.Item
      onFocus={props.onSelect && preloadDialog}
      className={mergeClasses(
        'flex min-h-8 cursor-pointer items-center gap-2 rounded-md px-2.5 py-1 outline-none data-highlighted:bg-primary-soft',
        className,
      )}
      {...props}
    />
  );
}

export function MenuLabel({ children }: { children: ReactNode }): ReactNode {
  return <div className="px-2.5 py-1.5 text-xs font-semibold text-muted">{children}</div>;
}
