'use client';

import { partition } from 'es-toolkit';
import { Ellipsis } from 'lucide-react';
import { useRouter } from 'next/navigation';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { Button } from '@/components/ui/Button';
import { preloadDialog } from '@/components/ui/Dialog';
import { Menu, MenuItem } from '@/components/ui/Menu';
import type { Permission } from '@/constants/modules';
import { useDialog } from '@/contexts/DialogContext';
import { useSession } from '@/contexts/SessionContext';

/** Has one of `dialog`, `href` and `onSelect`. */
export interface RowAction {
  label: string;
  dialog?: ReactNode;
  href?: string;
  onSelect?: () => void;
  permission?: Permission | Permission[];
  isHidden?: boolean;
  isDestructive?: boolean;
}

const INLINE_ACTION_COUNT = 2;

/** Shows the first two permitted actions as buttons; the rest, and destructive ones, in a menu. */
export function RowActions({ actions }: { actions: RowAction[] }): ReactNode {
  const t = useTranslations('common');
  const router = useRouter();
  const { hasPermission } = useSession();
  const { openDialog } = useDialog();

  const permittedActions = actions.filter(
    ({ permission }) => !permission || hasPermission(permission),
  );
  const visibleActions = permittedActions.filter(({ isHidden }) => !isHidden);
  // A row without a menu keeps its space if other rows can have one, so that their buttons align.
  const canHaveMenu =
    permittedActions.length > INLINE_ACTION_COUNT ||
    permittedActions.some(({ isDestructive }) => isDestructive);
  const [inlineActions, menuActions] = partition(
    visibleActions,
    (action) => !action.isDestructive && visibleActions.indexOf(action) < INLINE_ACTION_COUNT,
  );

  function runAction({ dialog, href, onSelect }: RowAction): void {
    if (dialog) openDialog(dialog);
    if (href) router.push(href);
    onSelect?.();
  }

  return (
    <div
      onPointerEnter={preloadDialog}
      onFocus={preloadDialog}
      className="flex items-center justify-end"
    >
      {inlineActions.map((action) => (
        <Button key={action.label} variant="link" size="small" onClick={() => runAction(action)}>
          {action.label}
        </Button>
      ))}
      {menuActions.length === 0 && canHaveMenu && <span className="w-9 shrink-0 max-sm:hidden" />}
      {menuActions.length > 0 && (
        <Menu
          trigger={
            <Button variant="ghost" size="small" aria-label={t('moreActions')}>
              <Ellipsis />
            </Button>
          }
        >
          {menuActions.map((action) => (
            <MenuItem
              key={action.label}
              onSelect={() => runAction(action)}
              className={action.isDestructive ? 'text-danger' : undefined}
            >
              {action.label}
            </MenuItem>
          ))}
        </Menu>
      )}
    </div>
  );
}
