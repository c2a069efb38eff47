'use client';

import Cookies from 'js-cookie';
import { usePathname } from 'next/navigation';
import { useTranslations } from 'next-intl';
import { useMemo, useState, type ReactNode } from 'react';
import { useMediaQuery } from 'usehooks-ts';
import { Navbar } from '@/components/navigation/Navbar';
import { SessionPrompts } from '@/components/navigation/SessionPrompts';
import { Sidebar, type SidebarGroup } from '@/components/navigation/Sidebar';
import { SupportPanel } from '@/components/navigation/SupportPanel';
import { TabBar } from '@/components/navigation/TabBar';
import { ModuleScope } from '@/components/providers/ModuleScope';
import { SidePanel } from '@/components/ui/Dialog';
import { mergeClasses } from '@/components/ui/mergeClasses';
import { cookieNames, PREFERENCE_COOKIE_OPTIONS } from '@/constants/http';
import { MOBILE_BREAKPOINT_PX } from '@/constants/navigation';
import { PreferencesContext } from '@/contexts/PreferencesContext';
import { useSession } from '@/contexts/SessionContext';
import { TabCacheContext } from '@/contexts/TabCacheContext';
import type { MenuGroup } from '@/contracts/accounts/session';
import { usePreferences } from '@/hooks/usePreferences';
import { useScrollRestoration } from '@/hooks/useScrollRestoration';
import { useTabs } from '@/hooks/useTabs';
import type { Preferences } from '@/logic/preferences';
import type { ConsolePage } from '@/logic/tabs';

interface ShellProps {
  staticPages: ConsolePage[];
  initialPreferences: Preferences;
  isSidebarInitiallyOpen: boolean;
  children: ReactNode;
}

function toSidebarGroup({ children, ...group }: MenuGroup): SidebarGroup {
  const pages = children.map((item) => ({
    ...item,
    groupTitle: group.title,
    isHidden: item.hidden || group.hidden,
    isCached: item.cache,
  }));
  return { ...group, pages };
}

/** The result is stable, so that a navigation renders only the sidebar groups that it changes. */
function usePages(staticPages: ConsolePage[]): {
  homePage: ConsolePage;
  pages: ConsolePage[];
  visibleGroups: SidebarGroup[];
} {
  const helpTitle = useTranslations('shell')('help');
  const { menu } = useSession();
  return useMemo(() => {
    const [homePage, ...helpPages] = staticPages;
    const helpGroup = {
      name: 'help',
      title: helpTitle,
      icon: 'CircleQuestionMark',
      pages: helpPages,
    };
    const groups = [...menu.map(toSidebarGroup), helpGroup];
    return {
      homePage,
      pages: [homePage, ...groups.flatMap((group) => group.pages)],
      visibleGroups: groups
        .map((group) => ({ ...group, pages: group.pages.filter((page) => !page.isHidden) }))
        .filter((group) => group.pages.length > 0),
    };
  }, [staticPages, helpTitle, menu]);
}

export function Shell({
  staticPages,
  initialPreferences,
  isSidebarInitiallyOpen,
  children,
}: ShellProps): ReactNode {
  const t = useTranslations('shell');
  const { homePage, pages, visibleGroups } = usePages(staticPages);
  const tabs = useTabs(pages);
  useScrollRestoration(tabs.activeCache);

  const [preferences, changePreferences] = usePreferences(initialPreferences);

  const [isSidebarOpen, setIsSidebarOpen] = useState(isSidebarInitiallyOpen);

  // The mobile sidebar is open only on the page where it was opened.
  const pathname = usePathname();
  const [mobileSidebarPath, setMobileSidebarPath] = useState<string>();
  if (mobileSidebarPath && mobileSidebarPath !== pathname) setMobileSidebarPath(undefined);
  const isMobile = useMediaQuery(`(width < ${MOBILE_BREAKPOINT_PX}px)`, {
    initializeWithValue: false,
  });

  function toggleSidebar(): void {
    if (isMobile) return setMobileSidebarPath(pathname);
    setIsSidebarOpen(!isSidebarOpen);
    Cookies.set(cookieNames.sidebarStatus, isSidebarOpen ? '0' : '1', PREFERENCE_COOKIE_OPTIONS);
  }

  const sidebarProps = {
    homePage,
    groups: visibleGroups,
    activePath: tabs.activePage?.path,
    hasLogo: preferences.sidebarLogo,
  };
  return (
    <PreferencesContext value={[preferences, changePreferences]}>
      <ModuleScope name="shell">
        <a
          href="#content"
          className="floating-panel fixed -top-20 left-2 px-4 py-2 focus:top-2 print:hidden"
        >
          {t('skipToContent')}
        </a>
        <div className="flex min-h-dvh">
          <div className="sticky top-0 z-30 h-dvh max-lg:hidden print:hidden">
            <Sidebar {...sidebarProps} isOpen={isSidebarOpen} />
          </div>
          <div className="flex min-w-0 flex-1 flex-col">
            <header
              className={mergeClasses(
                'top-0 z-30 border-b bg-surface print:hidden',
                preferences.fixedHeader ? 'sticky' : 'relative',
              )}
            >
              <Navbar activePage={tabs.activePage} onToggleSidebar={toggleSidebar} pages={pages} />
              {preferences.tagsView && <TabBar {...tabs} />}
            </header>
            <main id="content" className="flex-1 p-3 sm:p-6">
              <TabCacheContext value={tabs.activeCache}>{children}</TabCacheContext>
            </main>
          </div>
        </div>
        {isMobile && mobileSidebarPath && (
          <SidePanel title={t('mainMenu')} onClose={() => setMobileSidebarPath(undefined)}>
            <Sidebar {...sidebarProps} isOpen />
          </SidePanel>
        )}
        <SupportPanel />
        <SessionPrompts />
      </ModuleScope>
    </PreferencesContext>
  );
}
