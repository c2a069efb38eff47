'use client';

import { useTranslations } from 'next-intl';
import { useState, type ComponentProps, type ReactNode } from 'react';

interface CredentialInputProps extends ComponentProps<'input'> {
  label: string;
  error?: string;
}

/** A field of the sign-in page, which loads no form library. */
export function CredentialInput({
  label,
  error,
  name,
  type,
  ...props
}: CredentialInputProps): ReactNode {
  const t = useTranslations('login');
  const [isRevealed, setIsRevealed] = useState(false);
  return (
    <div>
      <label htmlFor={name} className="mb-1 block font-medium">
        {label}
      </label>
      <div className="relative">
        <input
          {...props}
          id={name}
          name={name}
          type={isRevealed ? 'text' : type}
          autoCapitalize="none"
          spellCheck={false}
          aria-required
          aria-invalid={Boolean(error)}
          aria-describedby={error && `${name}-error`}
          className="control h-11 not-last:pr-20"
        />
        {type === 'password' && (
          <button
            type="button"
            aria-controls={name}
            onClick={() => setIsRevealed(!isRevealed)}
            className="absolute inset-y-1 right-1 rounded-md px-2.5 font-medium text-muted hover:text-foreground"
          >
            {t(isRevealed ? 'hidePassword' : 'showPassword')}
          </button>
        )}
      </div>
      {error && (
        <p id={`${name}-error`} role="alert" className="mt-1 text-xs text-danger">
          {error}
        </p>
      )}
    </div>
  );
}
