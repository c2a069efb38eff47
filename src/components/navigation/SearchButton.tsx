'use client';

import { Search } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { useEventListener } from 'usehooks-ts';
import { DevicePasswordDialog, SearchDialog } from '@/components/navigation/lazyDialogs';
import { Button } from '@/components/ui/Button';
import { useDialog } from '@/contexts/DialogContext';
import type { ConsolePage } from '@/logic/tabs';

export function SearchButton({ pages }: { pages: ConsolePage[] }): ReactNode {
  const t = useTranslations('shell.search');
  const { openDialog, closeDialog } = useDialog();

  function openSearch(): void {
    openDialog(
      <SearchDialog
        pages={pages}
        onOpenCalculator={() => openDialog(<DevicePasswordDialog />)}
        onClose={closeDialog}
      />,
    );
  }

  useEventListener('keydown', (event) => {
    if (!(event.ctrlKey || event.metaKey)) return;
    SearchDialog.preload();
    if (event.key.toLowerCase() !== 'k') return;
    event.preventDefault();
    // A search from inside a dialog would discard its unsaved input.
    if (!(event.target as Element).closest('[role=dialog]')) openSearch();
  });

  return (
    <Button
      variant="ghost"
      data-tour="search"
      aria-label={t('title')}
      aria-keyshortcuts="Control+K Meta+K"
      onPointerEnter={SearchDialog.preload}
      onClick={openSearch}
      className="px-2.5 md:bg-foreground/6"
    >
      <Search />
      <kbd aria-hidden className="font-sans text-xs max-md:hidden">
        Ctrl K
      </kbd>
    </Button>
  );
}
