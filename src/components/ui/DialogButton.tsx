'use client';

import type { ReactNode } from 'react';
import { Button, type ButtonProps } from '@/components/ui/Button';
import { preloadDialog } from '@/components/ui/Dialog';
import { useDialog } from '@/contexts/DialogContext';

export function DialogButton({ dialog, ...props }: ButtonProps & { dialog: ReactNode }): ReactNode {
  const { openDialog } = useDialog();
  return (
    <Button
      onPointerEnter={preloadDialog}
      onFocus={preloadDialog}
      {...props}
      onClick={() => openDialog(dialog)}
    />
  );
}
