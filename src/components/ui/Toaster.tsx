'use client';

import { useTranslations } from 'next-intl';
import type { CSSProperties, ReactNode } from 'react';
import { Toaster as SonnerToaster } from 'sonner';
import { ERROR_MESSAGE_DURATION_MS } from '@/logic/errorCatalogue';

const tokens = {
  '--normal-bg': 'var(--color-surface)',
  '--normal-text': 'var(--color-foreground)',
  '--normal-border': 'var(--color-control)',
  fontFamily: 'inherit',
} as CSSProperties;

export function Toaster(): ReactNode {
  const t = useTranslations('common');
  return (
    <SonnerToaster
      position="top-center"
      duration={ERROR_MESSAGE_DURATION_MS}
      style={tokens}
      className="print:hidden"
      containerAriaLabel={t('notifications')}
      toastOptions={{
        closeButtonAriaLabel: t('close'),
        classNames: {
          success: '[&_[data-icon]]:text-success',
          error: '[&_[data-icon]]:text-danger',
          description: 'text-muted!',
        },
      }}
    />
  );
}
