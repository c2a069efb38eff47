import { useQueryClient } from '@tanstack/react-query';
import { memoize } from 'es-toolkit';
import { usePathname, useRouter, useSearchParams } from 'next/navigation';
import { useEffect, useEffectEvent, useState } from 'react';
import { useSessionStorage } from 'usehooks-ts';
import type { TabCache } from '@/contexts/TabCacheContext';
import {
  findPage,
  getFallbackUrl,
  listTabs,
  recordVisit,
  type ConsolePage,
  type Tab,
  type Visit,
} from '@/logic/tabs';

export interface Tabs {
  tabs: Tab[];
  activePage: ConsolePage | undefined;
  activeCache: TabCache | undefined;
  /** Closes the tabs that match, except pinned ones. */
  closeTabs: (shouldClose: (tab: Tab) => boolean) => void;
  refreshTab: (tab: Tab) => void;
}

const NO_VISITS: Visit[] = [];

export function useTabs(pages: ConsolePage[]): Tabs {
  const router = useRouter();
  const queryClient = useQueryClient();
  const pathname = usePathname();
  const query = useSearchParams().toString();
  const [visits, setVisits] = useSessionStorage('visitedTabs', NO_VISITS, {
    initializeWithValue: false,
  });
  const [getCache] = useState(() => memoize((_path: string): TabCache => new Map()));

  const activePage = findPage(pages, pathname);
  const activePath = activePage?.path;
  const tabs = listTabs(pages, visits);

  const recordLocation = useEffectEvent(() => {
    const url = pathname + location.search;
    // Every write to the storage renders the shell again.
    const isRecorded = visits.some((visit) => visit.url === url);
    if (!activePath || location.pathname !== pathname || isRecorded) return;
    setVisits((current) => recordVisit(current, { path: activePath, url }));
  });

  useEffect(() => {
    // `query` follows the address in a transition, which a click on a link can overtake.
    function recordBeforeLeaving({ target }: MouseEvent): void {
      if (target instanceof Element && target.closest('a')) recordLocation();
    }
    recordLocation();
    addEventListener('click', recordBeforeLeaving, true);
    return () => removeEventListener('click', recordBeforeLeaving, true);
  }, [activePath, pathname, query]);

  return {
    tabs,
    activePage,
    activeCache: activePage?.isCached ? getCache(activePage.path) : undefined,
    closeTabs(shouldClose) {
      const remainingTabs = tabs.filter((tab) => tab.isPinned || !shouldClose(tab));
      for (const tab of tabs) if (!remainingTabs.includes(tab)) getCache.cache.delete(tab.path);
      setVisits(remainingTabs.map(({ path, url }) => ({ path, url })));
      if (!remainingTabs.some((tab) => tab.path === activePath)) {
        router.push(getFallbackUrl(remainingTabs));
      }
    },
    refreshTab(tab) {
      getCache.cache.delete(tab.path);
      void queryClient.invalidateQueries();
      router.replace(`/redirect${tab.url}`);
    },
  };
}
