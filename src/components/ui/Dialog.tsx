'use client';

import { X } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { use, type ComponentProps, type ReactNode } from 'react';
import { Button } from '@/components/ui/Button';
import { mergeClasses } from '@/components/ui/mergeClasses';
import { DialogContext } from '@/contexts/DialogContext';
import { useFocusRestoration } from '@/hooks/useFocusRestoration';
import { defineLazyModule, useLazyModule } from '@/hooks/useLazyModule';

const radixDialog = defineLazyModule(() => import('@radix-ui/react-dialog'));

/** For a control that is about to open a dialog. */
export const preloadDialog = radixDialog.preload;

const CENTERED =
  'top-1/2 left-1/2 max-h-[92dvh] w-[calc(100%-1.5rem)] -translate-1/2 rounded-card border';

const classesByLayout = {
  small: `${CENTERED} max-w-md`,
  medium: `${CENTERED} max-w-xl`,
  large: `${CENTERED} max-w-4xl`,
  drawer:
    'inset-y-0 right-0 w-full max-w-lg border-l motion-safe:animate-in motion-safe:slide-in-from-right-8',
  wideDrawer:
    'inset-y-0 right-0 w-full max-w-3xl border-l motion-safe:animate-in motion-safe:slide-in-from-right-8',
};

export interface DialogProps {
  title: string;
  description?: ReactNode;
  layout?: keyof typeof classesByLayout;
  /** False leaves the sidebar and the tab bar usable. */
  isModal?: boolean;
  /** False hides the close button and ignores Escape. */
  isClosable?: boolean;
  /** The default closes the dialog that `openDialog` opened. */
  onClose?: () => void;
  children?: ReactNode;
}

/** A dialog or drawer that is open while it is rendered. A click outside never discards its input. */
export function Dialog({
  title,
  description,
  layout = 'small',
  isModal = true,
  isClosable = true,
  onClose,
  children,
}: DialogProps): ReactNode {
  const t = useTranslations('common');
  const host = use(DialogContext);
  const restoreFocus = useFocusRestoration();
  const RadixDialog = useLazyModule(radixDialog);
  if (!RadixDialog) return null;
  return (
    <RadixDialog.Root
      open
      modal={isModal}
      onOpenChange={() => isClosable && (onClose ?? host?.closeDialog)?.()}
    >
      <RadixDialog.Portal>
        {isModal ? (
          <RadixDialog.Overlay className="fixed inset-0 z-40 bg-ink/55" />
        ) : (
          <div className="fixed inset-0 z-20 bg-ink/35" />
        )}
        <RadixDialog.Content
          {...(!description && { 'aria-describedby': undefined })}
          onInteractOutside={(event) => event.preventDefault()}
          onCloseAutoFocus={restoreFocus}
          className={mergeClasses(
            'fixed z-40 flex flex-col bg-surface shadow-overlay outline-none',
            classesByLayout[layout],
          )}
        >
          <div className="shrink-0 px-5 py-4">
            <RadixDialog.Title className="pr-9 text-lg wrap-break-word">{title}</RadixDialog.Title>
            {description && (
              <RadixDialog.Description className="mt-1 wrap-break-word text-muted">
                {description}
              </RadixDialog.Description>
            )}
          </div>
          {children}
          <RadixDialog.Close asChild hidden={!isClosable}>
            <Button
              variant="ghost"
              size="icon"
              aria-label={t('close')}
              className="absolute top-3 right-3"
            >
              <X />
            </Button>
          </RadixDialog.Close>
        </RadixDialog.Content>
      </RadixDialog.Portal>
    </RadixDialog.Root>
  );
}

export function DialogBody({ className, ...props }: ComponentProps<'div'>): ReactNode {
  return (
    <div
      className={mergeClasses(
        'flex min-h-0 flex-1 flex-col gap-4 overflow-y-auto px-5 pt-1 pb-5 *:shrink-0',
        className,
      )}
      {...props}
    />
  );
}

export function DialogFooter({ children }: { children: ReactNode }): ReactNode {
  return (
    <div className="flex shrink-0 flex-wrap justify-end gap-2 border-t px-5 py-3">{children}</div>
  );
}

/** A modal panel at the left edge, without a visible title or animation. */
export function SidePanel({
  title,
  onClose,
  children,
}: Pick<DialogProps, 'title' | 'onClose' | 'children'>): ReactNode {
  const restoreFocus = useFocusRestoration();
  const RadixDialog = useLazyModule(radixDialog);
  if (!RadixDialog) return null;
  return (
    <RadixDialog.Root open onOpenChange={onClose}>
      <RadixDialog.Portal>
        <RadixDialog.Overlay className="fixed inset-0 z-40 bg-ink/55" />
        <RadixDialog.Content
          aria-describedby={undefined}
          onCloseAutoFocus={restoreFocus}
          className="fixed inset-y-0 left-0 z-40 outline-none"
        >
          <RadixDialog.Title className="sr-only">{title}</RadixDialog.Title>
          {children}
        </RadixDialog.Content>
      </RadixDialog.Portal>
    </RadixDialog.Root>
  );
}
