'use client';

import Link from 'next/link';
import { useTranslations } from 'next-intl';
import { useState, type FormEvent, type ReactNode } from 'react';
import { useIsClient } from 'usehooks-ts';
import type { RequestError } from '@/api/client';
import { signIn } from '@/api/session';
import { CredentialInput } from '@/components/accounts/CredentialInput';
import { Alert } from '@/components/ui/Alert';
import { Button } from '@/components/ui/Button';
import { getFailureMessage } from '@/logic/errorCatalogue';

interface LoginFormProps {
  redirectPath: string;
  defaultUsername?: string;
  /** The HTTP status with which the route guard failed, if it did. */
  guardStatus?: number;
}

export function LoginForm({
  redirectPath,
  defaultUsername,
  guardStatus,
}: LoginFormProps): ReactNode {
  const t = useTranslations('login');
  const translateError = useTranslations('errors');
  const isHydrated = useIsClient();
  const [isPending, setIsPending] = useState(false);
  const [error, setError] = useState<RequestError>();
  const [isCodeSent, setIsCodeSent] = useState(false);

  async function submitCredentials(event: FormEvent<HTMLFormElement>): Promise<void> {
    event.preventDefault();
    const values = new FormData(event.currentTarget);
    // Signing in without a code mails a new one.
    const isResend = (event.nativeEvent as SubmitEvent).submitter?.hasAttribute(
      'data-resends-code',
    );
    const code = isResend ? undefined : values.get('code')?.toString().trim();
    setIsPending(true);
    try {
      await signIn({
        username: String(values.get('username')),
        password: String(values.get('password')),
        code,
      });
      location.assign(redirectPath);
    } catch (failure) {
      const isCodeRequest = !code && Boolean((failure as RequestError).data.fieldErrors?.code);
      if (isCodeRequest) setIsCodeSent(true);
      setError(isCodeRequest ? undefined : (failure as RequestError));
      setIsPending(false);
    }
  }

  const fieldErrors = error?.data.fieldErrors;
  return (
    <form method="post" noValidate onSubmit={submitCredentials} className="space-y-5">
      <div>
        <h1 className="text-3xl">{t('title')}</h1>
        <p className="mt-1 text-muted">{t('description')}</p>
      </div>
      {guardStatus && !error && (
        <Alert tone="danger">
          {translateError(guardStatus === 503 ? 'databaseUnavailable' : 'menuFailed')}
        </Alert>
      )}
      {error && !fieldErrors && (
        <Alert tone="danger">{getFailureMessage(error, translateError)}</Alert>
      )}
      <CredentialInput
        name="username"
        label={t('username')}
        error={fieldErrors?.username}
        autoComplete="username"
        defaultValue={defaultUsername}
        autoFocus
      />
      <CredentialInput
        name="password"
        type="password"
        label={t('password')}
        error={fieldErrors?.password}
        autoComplete="current-password"
      />
      {isCodeSent && (
        <>
          <Alert>{t('codeSent')}</Alert>
          <CredentialInput
            name="code"
            label={t('code')}
            error={fieldErrors?.code}
            inputMode="numeric"
            autoComplete="one-time-code"
            autoFocus
          />
        </>
      )}
      <Button
        type="submit"
        variant="primary"
        size="large"
        disabled={!isHydrated}
        isPending={isPending}
        className="w-full"
      >
        {t('title')}
      </Button>
      <div className="flex flex-wrap justify-between gap-x-4 gap-y-2">
        <Link href="/login/reset" prefetch={false} className="link">
          {t('recoverAccess')}
        </Link>
        {isCodeSent ? (
          <button data-resends-code disabled={isPending} className="link">
            {t('resendCode')}
          </button>
        ) : (
          <Link href="/login/apply" prefetch={false} className="link">
            {t('apply')}
          </Link>
        )}
      </div>
    </form>
  );
}
