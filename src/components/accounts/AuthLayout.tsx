import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { LanguageSwitch } from '@/components/navigation/LanguageSwitch';
import { Logo } from '@/components/ui/Logo';
import { Skyline } from '@/components/ui/Skyline';

/** The frame of the pages that come before signing in. */
export function AuthLayout({ children }: { children: ReactNode }): ReactNode {
  const t = useTranslations('login');
  return (
    <div className="grid min-h-dvh bg-surface lg:grid-cols-[1.15fr_1fr]">
      <aside className="sticky top-0 flex h-dvh flex-col overflow-hidden bg-ink text-white max-lg:hidden">
        <div className="px-14 pt-12">
          <Logo />
          <p className="mt-14 max-w-lg font-heading text-4xl leading-tight font-extrabold break-keep wrap-anywhere">
            {t('headline')}
          </p>
          <p className="mt-3 max-w-md text-base text-on-ink">{t('descriptor')}</p>
        </div>
        <Skyline className="mt-auto min-h-0 w-full" />
      </aside>
      <main className="flex flex-col p-5">
        <div className="flex items-center justify-between">
          <span className="lg:invisible">
            <Logo />
          </span>
          <LanguageSwitch />
        </div>
        <div className="m-auto w-full max-w-sm py-10">{children}</div>
      </main>
    </div>
  );
}
