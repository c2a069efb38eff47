import { noop } from 'es-toolkit';
import { useTranslations } from 'next-intl';
import { useEffect, useState } from 'react';
import { toast } from 'sonner';

interface LazyModule<Exports> {
  /** Undefined until `load` has succeeded. */
  exports?: Exports;
  load: () => Promise<void>;
  /** Starts to load, such as when a button gets the pointer or the focus, and ignores a failure. */
  preload: () => void;
}

const RETRY_DELAY_MS = 3000;
const FAILURE_TOAST_ID = 'moduleLoadFailure';

export function defineLazyModule<Exports>(
  importModule: () => Promise<Exports>,
): LazyModule<Exports> {
  const lazyModule: LazyModule<Exports> = {
    async load() {
      lazyModule.exports ??= await importModule();
    },
    preload: () => void lazyModule.load().catch(noop),
  };
  return lazyModule;
}

/**
 * Returns the exports of `lazyModule` once it is needed and loaded. A failed load shows an error and
 * is retried; `next/dynamic` would replace the page, and its unsaved input, with the error page.
 */
export function useLazyModule<Exports>(
  lazyModule: LazyModule<Exports>,
  isNeeded = true,
): Exports | undefined {
  const t = useTranslations('errors');
  const [attemptCount, setAttemptCount] = useState(0);
  const isPending = isNeeded && !lazyModule.exports;
  const hasFailed = isPending && attemptCount > 0;

  useEffect(() => {
    if (!isPending) return;
    const countAttempt = (): void => setAttemptCount(attemptCount + 1);
    const timer = setTimeout(
      () => lazyModule.load().then(countAttempt, countAttempt),
      attemptCount === 0 ? 0 : RETRY_DELAY_MS,
    );
    return () => clearTimeout(timer);
  }, [lazyModule, isPending, attemptCount]);

  useEffect(() => {
    if (!hasFailed) return;
    toast.error(t('moduleLoadFailed'), {
      id: FAILURE_TOAST_ID,
      duration: Infinity,
      // After an upgrade, the server no longer has this page's chunks.
      action: { label: t('reloadPage'), onClick: () => location.reload() },
    });
    return () => void toast.dismiss(FAILURE_TOAST_ID);
  }, [hasFailed, t]);

  return isNeeded ? lazyModule.exports : undefined;
}
