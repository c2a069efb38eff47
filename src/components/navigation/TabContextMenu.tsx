'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { Menu, MenuItem } from '@/components/ui/Menu';
import { useFocusRestoration } from '@/hooks/useFocusRestoration';
import type { Tabs } from '@/hooks/useTabs';
import type { Tab } from '@/logic/tabs';

export interface ContextMenuTarget {
  tab: Tab;
  left: number;
  top: number;
}

interface TabContextMenuProps extends ContextMenuTarget, Pick<Tabs, 'closeTabs' | 'refreshTab'> {
  onClose: () => void;
}

export function TabContextMenu({
  tab,
  left,
  top,
  closeTabs,
  refreshTab,
  onClose,
}: TabContextMenuProps): ReactNode {
  const t = useTranslations('shell.tabs');
  const restoreFocus = useFocusRestoration();
  return (
    <Menu
      isInitiallyOpen
      onOpenChange={onClose}
      onCloseAutoFocus={restoreFocus}
      trigger={
        <button
          type="button"
          tabIndex={-1}
          aria-label={tab.title}
          className="fixed"
          style={{ left, top }}
        />
      }
      align="start"
      className="w-[105px] min-w-0 text-xs"
    >
      <MenuItem onSelect={() => refreshTab(tab)}>{t('refresh')}</MenuItem>
      {!tab.isPinned && (
        <MenuItem onSelect={() => closeTabs(({ path }) => path === tab.path)}>
          {t('close')}
        </MenuItem>
      )}
      <MenuItem onSelect={() => closeTabs(({ path }) => path !== tab.path)}>
        {t('closeOthers')}
      </MenuItem>
      <MenuItem onSelect={() => closeTabs(() => true)}>{t('closeAll')}</MenuItem>
    </Menu>
  );
}
