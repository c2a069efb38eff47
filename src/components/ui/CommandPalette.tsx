'use client';

import * as RadixDialog from '@radix-ui/react-dialog';
import { Command } from 'cmdk';
import { LoaderCircle, Search, X } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { useState, type ReactNode } from 'react';
import { Button } from '@/components/ui/Button';
import { useFocusRestoration } from '@/hooks/useFocusRestoration';

export interface PaletteGroup {
  heading: string;
  items: { id: string; icon: ReactNode; title: string; detail?: string; onSelect: () => void }[];
}

interface CommandPaletteProps {
  title: string;
  placeholder: string;
  keyword: string;
  onKeywordChange: (keyword: string) => void;
  /** Already filtered by `keyword`. */
  groups: PaletteGroup[];
  isLoading: boolean;
  onClose: () => void;
}

/** A modal search box whose results are chosen with the arrow keys. */
export function CommandPalette({
  title,
  placeholder,
  keyword,
  onKeywordChange,
  groups,
  isLoading,
  onClose,
}: CommandPaletteProps): ReactNode {
  const t = useTranslations('common');
  const restoreFocus = useFocusRestoration();
  const [highlightedId, setHighlightedId] = useState('');
  const itemIds = groups.flatMap((group) => group.items.map((item) => item.id));
  return (
    <RadixDialog.Root open onOpenChange={onClose}>
      <RadixDialog.Portal>
        <RadixDialog.Overlay className="fixed inset-0 z-40 bg-ink/55" />
        <RadixDialog.Content
          aria-describedby={undefined}
          onCloseAutoFocus={restoreFocus}
          className="floating-panel fixed top-3 left-1/2 w-[calc(100%-1.5rem)] max-w-2xl -translate-x-1/2 rounded-card sm:top-[12dvh]"
        >
          <RadixDialog.Title className="sr-only">{title}</RadixDialog.Title>
          <Command
            shouldFilter={false}
            vimBindings={false}
            loop
            label={title}
            value={itemIds.includes(highlightedId) ? highlightedId : (itemIds[0] ?? '')}
            onValueChange={setHighlightedId}
          >
            <div className="flex items-center gap-3 border-b pr-2 pl-4">
              {isLoading ? (
                <LoaderCircle className="size-5 animate-spin text-muted" />
              ) : (
                <Search className="size-5 text-muted" />
              )}
              <Command.Input
                value={keyword}
                onValueChange={onKeywordChange}
                maxLength={100}
                placeholder={placeholder}
                className="h-13 min-w-0 flex-1 text-base text-ellipsis outline-none placeholder:text-muted"
              />
              <Button
                variant="ghost"
                size="icon"
                tabIndex={-1}
                aria-label={t('close')}
                onClick={onClose}
              >
                <X />
              </Button>
            </div>
            <Command.List label={title} className="max-h-[62dvh] scroll-py-2 overflow-y-auto p-2">
              <Command.Empty className="p-8 text-center text-muted">
                {t(isLoading ? 'loading' : 'noMatches')}
              </Command.Empty>
              {groups
                .filter((group) => group.items.length > 0)
                .map(({ heading, items }) => (
                  <Command.Group
                    key={heading}
                    heading={
                      <span className="block px-2.5 py-1.5 text-xs font-semibold text-muted">
                        {heading}
                      </span>
                    }
                  >
                    {items.map((item) => (
                      <Command.Item
                        key={item.id}
                        value={item.id}
                        onSelect={item.onSelect}
                        className="flex min-h-10 cursor-pointer flex-wrap items-center gap-x-3 rounded-lg px-2.5 py-1.5 data-[selected=true]:bg-primary-soft [&>svg]:text-primary"
                      >
                        {item.icon}
                        <span className="min-w-0 font-medium wrap-anywhere">{item.title}</span>
                        <span className="ml-auto truncate text-muted">{item.detail}</span>
                      </Command.Item>
                    ))}
                  </Command.Group>
                ))}
            </Command.List>
          </Command>
        </RadixDialog.Content>
      </RadixDialog.Portal>
    </RadixDialog.Root>
  );
}
