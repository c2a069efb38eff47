'use client';

import { useTranslations } from 'next-intl';
import { useEffect, type ReactNode } from 'react';
import { captureBrowserError } from '@/api/captureError';
import { ErrorPage } from '@/components/ui/ErrorPage';

/** The props of a route's `error.tsx`. */
export interface UnexpectedErrorProps {
  error: Error & { digest?: string };
  retry: () => void;
}

export function UnexpectedError({ error, retry }: UnexpectedErrorProps): ReactNode {
  const t = useTranslations('errors');
  useEffect(() => {
    // An error with a digest comes from the server, which has stored it.
    if (!error.digest) void captureBrowserError(error);
  }, [error]);
  return (
    <ErrorPage code={500} title={t('pageFailed')} description={t('internal')} onRetry={retry} />
  );
}
