'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import type { RowAction } from '@/components/table/RowActions';
import { Button, type ButtonProps } from '@/components/ui/Button';
import { DialogBody } from '@/components/ui/Dialog';
import { mergeClasses } from '@/components/ui/mergeClasses';
import { RecordDrawer } from '@/components/ui/RecordDrawer';
import { useDialog } from '@/contexts/DialogContext';
import { useSession } from '@/contexts/SessionContext';
import type { Contract } from '@/contracts/contract';
import { useOpenRecordId } from '@/hooks/useOpenRecordId';

/** Opens the drawer of the request `id`. */
export function RequestLink({
  id,
  className = 'link',
  children,
}: {
  id: number;
  className?: string;
  children: ReactNode;
}): ReactNode {
  const [, setOpenId] = useOpenRecordId();
  return (
    <button
      type="button"
      onClick={() => setOpenId(id)}
      className={mergeClasses('[text-align:inherit] align-top', className)}
    >
      {children}
    </button>
  );
}

/** Shows each permitted action as a button. The first is the main one, unless it is destructive. */
export function ActionButtons({
  actions,
  size,
}: {
  actions: RowAction[];
  size?: ButtonProps['size'];
}): ReactNode {
  const { hasPermission } = useSession();
  const { openDialog } = useDialog();
  return actions
    .filter(({ isHidden, permission }) => !isHidden && (!permission || hasPermission(permission)))
    .map(({ label, dialog, onSelect, isDestructive }, index) => (
      <Button
        key={label}
        size={size}
        variant={index === 0 && !isDestructive ? 'primary' : 'outline'}
        onClick={() => (dialog ? openDialog(dialog) : onSelect?.())}
        className={isDestructive ? 'text-danger' : undefined}
      >
        {label}
      </Button>
    ));
}

interface RequestDrawerProps<Row> {
  contract: Contract<{ id: number }, unknown, Row>;
  getTitle: (record: Row) => string;
  getActions: (record: Row) => RowAction[];
  children: (record: Row) => ReactNode;
}

/** Shows the request that `?id=` names, with its actions. */
export function RequestDrawer<Row>({
  contract,
  getTitle,
  getActions,
  children,
}: RequestDrawerProps<Row>): ReactNode {
  const t = useTranslations('common');
  return (
    <RecordDrawer contract={contract} title={t('details')} getTitle={getTitle} isModal={false}>
      {(record) => (
        <>
          <DialogBody tabIndex={0} className="-outline-offset-2">
            {children(record)}
          </DialogBody>
          <div className="flex shrink-0 flex-wrap gap-2 border-t px-5 py-3 empty:hidden max-sm:*:grow">
            <ActionButtons actions={getActions(record)} />
          </div>
        </>
      )}
    </RecordDrawer>
  );
}
