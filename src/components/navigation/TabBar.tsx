'use client';

import { X } from 'lucide-react';
import Link from 'next/link';
import { useTranslations } from 'next-intl';
import { useState, type MouseEvent, type ReactNode } from 'react';
import { TabContextMenu, type ContextMenuTarget } from '@/components/navigation/TabContextMenu';
import { mergeClasses } from '@/components/ui/mergeClasses';
import type { Tabs } from '@/hooks/useTabs';
import type { Tab } from '@/logic/tabs';

function scrollIntoView(element: HTMLElement | null): void {
  element?.scrollIntoView({
    block: 'nearest',
    inline: 'nearest',
    container: 'nearest',
  } as ScrollIntoViewOptions);
}

export function TabBar({ tabs, activePage, closeTabs, refreshTab }: Tabs): ReactNode {
  const t = useTranslations('shell.tabs');
  const [target, setTarget] = useState<ContextMenuTarget>();

  function openContextMenu(event: MouseEvent, tab: Tab): void {
    event.preventDefault();
    setTarget({ tab, left: event.clientX, top: event.clientY });
  }

  return (
    <nav
      aria-label={t('label')}
      data-tour="tabs"
      className="flex scroll-px-1 gap-1 overflow-x-auto border-t px-2 py-1.5 [scrollbar-width:thin] sm:px-4"
    >
      {tabs.map((tab) => {
        const isActive = tab.path === activePage?.path;
        return (
          <div
            key={tab.path}
            ref={isActive ? scrollIntoView : undefined}
            onContextMenu={(event) => openContextMenu(event, tab)}
            className={mergeClasses(
              'flex h-7 shrink-0 items-center rounded-md text-[0.8125rem]',
              isActive
                ? 'bg-primary-soft font-medium text-primary'
                : 'text-muted hover:bg-foreground/6',
            )}
          >
            <Link
              href={tab.url}
              scroll={false}
              prefetch={false}
              aria-current={isActive ? 'page' : undefined}
              className={mergeClasses('rounded-md px-2.5 py-1', !tab.isPinned && 'pr-0.5')}
            >
              {tab.title}
            </Link>
            {!tab.isPinned && (
              <button
                type="button"
                aria-label={t('closeTab', { title: tab.title })}
                onClick={() => closeTabs(({ path }) => path === tab.path)}
                className="flex size-6 items-center justify-center rounded-md hover:bg-foreground/10"
              >
                <X className="size-3.5" />
              </button>
            )}
          </div>
        );
      })}
      {target && (
        <TabContextMenu
          {...target}
          closeTabs={closeTabs}
          refreshTab={refreshTab}
          onClose={() => setTarget(undefined)}
        />
      )}
    </nav>
  );
}
