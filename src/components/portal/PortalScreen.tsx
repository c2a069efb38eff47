'use client';

import { ChevronLeft } from 'lucide-react';
import Link from 'next/link';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { PORTAL_PATH, type PortalFeature } from '@/constants/portal';
import { useFieldText } from '@/hooks/useFieldText';

interface PortalScreenProps {
  /** Gives the page the title of this feature's home tile. */
  feature?: PortalFeature;
  /** The defaults are the namespace's `title` and `description` messages. */
  title?: ReactNode;
  description?: ReactNode;
  /** The default is the portal's home; null shows no back button. */
  backHref?: string | null;
  /** The page's one main button. On a phone it stays above the tab bar. */
  action?: ReactNode;
  children: ReactNode;
}

/** A portal page: its header, and its children in one spaced column. */
export function PortalScreen(props: PortalScreenProps): ReactNode {
  const t = useTranslations('portal');
  const { findText } = useFieldText();
  const {
    title = props.feature ? t(`features.${props.feature}`) : findText('title'),
    description = props.title ? undefined : findText('description'),
    backHref = PORTAL_PATH,
    action,
    children,
  } = props;
  return (
    <div className={`mx-auto flex max-w-3xl flex-col gap-3 ${action ? 'max-lg:pb-16' : ''}`}>
      <div className="mb-1 flex items-start gap-4 print:hidden">
        <div className="min-w-0 flex-1">
          <div className="flex items-start">
            {backHref && (
              <Link
                href={backHref}
                aria-label={t('back')}
                className="-ml-3 flex size-11 shrink-0 items-center justify-center rounded-full hover:bg-foreground/6"
              >
                <ChevronLeft className="size-6" />
              </Link>
            )}
            <h1 className="min-w-0 pt-2 pb-1 text-[1.375rem] leading-8 wrap-break-word lg:text-2xl">
              {title}
            </h1>
          </div>
          {description && <p className="text-sm text-muted">{description}</p>}
        </div>
        {action && (
          <div className="z-10 flex gap-2 *:h-12 *:rounded-full *:px-6 *:text-base max-lg:fixed max-lg:inset-x-4 max-lg:bottom-[calc(5.5rem+env(safe-area-inset-bottom))] max-lg:mx-auto max-lg:max-w-md max-lg:*:flex-1 max-lg:*:shadow-overlay print:hidden">
            {action}
          </div>
        )}
      </div>
      {children}
    </div>
  );
}

/** A titled group of cards within a portal page. */
export function PortalSection({
  title,
  action,
  children,
}: {
  title: string;
  action?: ReactNode;
  children: ReactNode;
}): ReactNode {
  return (
    <section className="mt-2 flex min-w-0 flex-col gap-3">
      <div className="flex min-h-7 items-center justify-between gap-3 px-1">
        <h2 className="text-base">{title}</h2>
        {action}
      </div>
      {children}
    </section>
  );
}
