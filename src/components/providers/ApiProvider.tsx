'use client';

import { MutationCache, QueryCache, QueryClient, QueryClientProvider } from '@tanstack/react-query';
import { once } from 'es-toolkit';
import { useTranslations } from 'next-intl';
import { NuqsAdapter } from 'nuqs/adapters/next/app';
import { useEffect, useState, type ReactNode } from 'react';
import { toast } from 'sonner';
import type { RequestError } from '@/api/client';
import { signOut } from '@/api/session';
import { Button } from '@/components/ui/Button';
import { Dialog, DialogFooter } from '@/components/ui/Dialog';
import { Toaster } from '@/components/ui/Toaster';
import { getFailureAction, getFailureMessage, shouldRetryRead } from '@/logic/errorCatalogue';

interface ApiProviderProps {
  /** Ends the session that the server has refused. The default is the staff session. */
  onSignOut?: () => Promise<void>;
  children: ReactNode;
}

/** Provides the query cache and URL state, and applies the error catalogue to every failed request. */
export function ApiProvider({ onSignOut = signOut, children }: ApiProviderProps): ReactNode {
  const t = useTranslations();
  const translateError = useTranslations('errors');
  const [isSignedOut, setIsSignedOut] = useState(false);

  const [queryClient] = useState(() => {
    const signOutOnce = once(onSignOut);
    function handleFailure(error: RequestError, showsOwnError = false): void {
      const action = getFailureAction(error);
      if (action === 'askToSignIn') setIsSignedOut(true);
      else if (action === 'signOut') void signOutOnce();
      else if (!showsOwnError) {
        const message = getFailureMessage(error, translateError);
        toast.error(message, { id: message });
      }
    }
    return new QueryClient({
      queryCache: new QueryCache({
        onError: (error, query) => handleFailure(error, query.meta?.showsOwnError === true),
      }),
      mutationCache: new MutationCache({
        onError: (error, _input, _result, mutation) =>
          handleFailure(error, mutation.meta?.showsOwnError),
      }),
      defaultOptions: {
        queries: { retry: shouldRetryRead, networkMode: 'always' },
        // By default an offline write is queued, and would unlock a door minutes later.
        mutations: { networkMode: 'always' },
      },
    });
  });

  // Marks the moment from which the page responds to input.
  useEffect(() => document.documentElement.setAttribute('data-hydrated', ''), []);

  return (
    <QueryClientProvider client={queryClient}>
      <NuqsAdapter>{children}</NuqsAdapter>
      <Toaster />
      {isSignedOut && (
        <Dialog
          title={t('errors.signedOutTitle')}
          description={t('errors.signedOut')}
          onClose={() => setIsSignedOut(false)}
        >
          <DialogFooter>
            <Button onClick={() => setIsSignedOut(false)}>{t('common.cancel')}</Button>
            <Button variant="primary" onClick={() => onSignOut()}>
              {t('errors.signInAgain')}
            </Button>
          </DialogFooter>
        </Dialog>
      )}
    </QueryClientProvider>
  );
}
