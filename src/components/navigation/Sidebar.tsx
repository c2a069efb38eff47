'use client';

import { ArrowUpRight, ChevronRight } from 'lucide-react';
import Link from 'next/link';
import { useTranslations } from 'next-intl';
import { memo, type ReactNode } from 'react';
import { MenuIcon, PageLink } from '@/components/navigation/PageLink';
import { Logo } from '@/components/ui/Logo';
import { Menu, MenuItem, MenuLabel } from '@/components/ui/Menu';
import { mergeClasses } from '@/components/ui/mergeClasses';
import { HOME_PATH } from '@/constants/navigation';
import type { ConsolePage } from '@/logic/tabs';

export interface SidebarGroup {
  name: string;
  title: string;
  icon: string;
  pages: ConsolePage[];
}

interface SidebarProps {
  homePage: ConsolePage;
  groups: SidebarGroup[];
  activePath: string | undefined;
  isOpen: boolean;
  hasLogo: boolean;
}

interface GroupProps {
  group: SidebarGroup;
  /** Undefined unless the active page is in this group. */
  activePath: string | undefined;
}

const ENTRY_CLASSES =
  'flex w-full items-center rounded-lg outline-primary-bright -outline-offset-2 hover:bg-white/7 hover:text-white aria-[current]:bg-white/10 aria-[current]:text-white aria-[current]:[&>svg]:text-primary-bright';
const OPEN_ENTRY_CLASSES = `${ENTRY_CLASSES} min-h-9 gap-3 px-3 py-1.5`;
const RAIL_ENTRY_CLASSES = `${ENTRY_CLASSES} flex-col gap-0.5 px-0.5 py-1.5 text-[0.6875rem] leading-4`;

const OpenGroup = memo(function OpenGroup({ group, activePath }: GroupProps): ReactNode {
  return (
    <details open={activePath !== undefined} className="group">
      <summary
        className={mergeClasses(OPEN_ENTRY_CLASSES, 'list-none font-medium group-open:text-white')}
      >
        <MenuIcon name={group.icon} className="size-4.5" />
        <span className="flex-1">{group.title}</span>
        <ChevronRight className="transition-transform group-open:rotate-90" />
      </summary>
      <div className="my-1 ml-5 space-y-0.5 border-l border-white/12 pl-2">
        {group.pages.map((page) => (
          <PageLink
            key={page.path}
            page={page}
            activePath={activePath}
            className={OPEN_ENTRY_CLASSES}
          >
            <MenuIcon name={page.icon} />
            <span className="min-w-0 flex-1 wrap-break-word">{page.title}</span>
            {page.opensNewTab && <ArrowUpRight className="size-3.5" />}
          </PageLink>
        ))}
      </div>
    </details>
  );
});

const RailGroup = memo(function RailGroup({ group, activePath }: GroupProps): ReactNode {
  const trigger = (
    <button
      type="button"
      aria-current={activePath !== undefined || undefined}
      className={RAIL_ENTRY_CLASSES}
    >
      <MenuIcon name={group.icon} className="size-4.5" />
      <span className="max-w-full truncate">{group.title}</span>
    </button>
  );
  return (
    <Menu trigger={trigger} side="right" align="start" sideOffset={10} className="min-w-52">
      <MenuLabel>{group.title}</MenuLabel>
      {group.pages.map((page) => (
        <MenuItem
          key={page.path}
          asChild
          className="aria-[current]:font-semibold aria-[current]:text-primary"
        >
          <PageLink page={page} activePath={activePath}>
            <MenuIcon name={page.icon} />
            {page.title}
          </PageLink>
        </MenuItem>
      ))}
    </Menu>
  );
});

export function Sidebar({
  homePage,
  groups,
  activePath,
  isOpen,
  hasLogo,
}: SidebarProps): ReactNode {
  const t = useTranslations('shell');
  const Group = isOpen ? OpenGroup : RailGroup;

  return (
    <nav
      aria-label={t('mainMenu')}
      className={mergeClasses(
        'flex h-full flex-col border-r border-white/8 bg-ink text-on-ink scheme-dark',
        isOpen ? 'w-[260px]' : 'w-20',
      )}
    >
      {hasLogo && (
        <Link
          href={HOME_PATH}
          prefetch={false}
          className={mergeClasses(
            'flex h-14 shrink-0 items-center text-white -outline-offset-4 outline-primary-bright',
            isOpen ? 'px-4' : 'justify-center',
          )}
        >
          <Logo hasName={isOpen} />
        </Link>
      )}
      <div
        className={mergeClasses(
          'flex-1 space-y-0.5 overflow-y-auto py-2',
          isOpen ? 'px-3 [scrollbar-width:thin]' : 'px-0.5 [scrollbar-width:none]',
        )}
      >
        <PageLink
          page={homePage}
          activePath={activePath}
          className={isOpen ? `${OPEN_ENTRY_CLASSES} font-medium` : RAIL_ENTRY_CLASSES}
        >
          <MenuIcon name={homePage.icon} className="size-4.5" />
          <span className="max-w-full truncate">{homePage.title}</span>
        </PageLink>
        {groups.map((group) => (
          <Group
            key={group.name}
            group={group}
            activePath={group.pages.find((page) => page.path === activePath)?.path}
          />
        ))}
      </div>
    </nav>
  );
}
