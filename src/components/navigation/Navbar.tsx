'use client';

import { ChevronRight, PanelLeft, Settings2 } from 'lucide-react';
import Link from 'next/link';
import { useTranslations } from 'next-intl';
import { memo, type ReactNode } from 'react';
import { CommunitySwitcher } from '@/components/navigation/CommunitySwitcher';
import { LanguageSwitch } from '@/components/navigation/LanguageSwitch';
import { SettingsDrawer } from '@/components/navigation/lazyDialogs';
import { QuickButtons } from '@/components/navigation/QuickButtons';
import { SearchButton } from '@/components/navigation/SearchButton';
import { UserMenu } from '@/components/navigation/UserMenu';
import { IconButton } from '@/components/ui/IconButton';
import { HOME_PATH } from '@/constants/navigation';
import { useDialog } from '@/contexts/DialogContext';
import type { ConsolePage } from '@/logic/tabs';

interface NavbarProps {
  activePage: ConsolePage | undefined;
  onToggleSidebar: () => void;
  pages: ConsolePage[];
}

function Breadcrumb({ activePage }: Pick<NavbarProps, 'activePage'>): ReactNode {
  const t = useTranslations('shell');
  const titles =
    activePage?.path === HOME_PATH
      ? []
      : [activePage?.groupTitle, activePage?.title].filter(Boolean);
  return (
    <nav aria-label={t('breadcrumb')} className="min-w-0 max-md:hidden">
      <ol className="flex items-center gap-1.5 whitespace-nowrap text-muted *:last:font-medium *:last:text-foreground">
        <li>
          <Link href={HOME_PATH} prefetch={false} className="hover:underline">
            {t('home')}
          </Link>
        </li>
        {titles.map((title, index) => (
          <li key={index} className="flex min-w-0 items-center gap-1.5">
            <ChevronRight className="size-3.5 text-muted" />
            <span className="truncate">{title}</span>
          </li>
        ))}
      </ol>
    </nav>
  );
}

const NavbarControls = memo(function NavbarControls({
  pages,
}: Pick<NavbarProps, 'pages'>): ReactNode {
  const t = useTranslations('shell');
  const { openDialog } = useDialog();
  return (
    <div className="flex flex-1 items-center justify-end max-md:min-w-0 sm:gap-1">
      <QuickButtons />
      <SearchButton pages={pages} />
      <CommunitySwitcher />
      <LanguageSwitch />
      <IconButton
        label={t('settings')}
        data-tour="settings"
        onPointerEnter={SettingsDrawer.preload}
        onClick={() => openDialog(<SettingsDrawer />)}
        className="max-sm:hidden"
      >
        <Settings2 />
      </IconButton>
      <UserMenu />
    </div>
  );
});

export function Navbar({ activePage, onToggleSidebar, pages }: NavbarProps): ReactNode {
  const t = useTranslations('shell');
  return (
    <div className="flex h-14 items-center gap-1 px-2 sm:gap-2 sm:px-4">
      <IconButton label={t('toggleSidebar')} data-tour="sidebar" onClick={onToggleSidebar}>
        <PanelLeft />
      </IconButton>
      <Breadcrumb activePage={activePage} />
      <NavbarControls pages={pages} />
    </div>
  );
}
