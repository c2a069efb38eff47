'use client';

import { Printer } from 'lucide-react';
import Link from 'next/link';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { GuideSteps } from '@/components/guide/GuideSteps';
import { Button } from '@/components/ui/Button';
import { Logo } from '@/components/ui/Logo';
import { HOME_PATH } from '@/constants/navigation';
import type { GuideTopic } from '@/logic/guide/guideTopics';

/** The topics of every role as one document, for a second window or for printing. */
export function HandbookScreen({ topics }: { topics: GuideTopic[] }): ReactNode {
  const t = useTranslations();
  return (
    <div className="min-h-dvh bg-surface">
      <header className="flex h-14 items-center justify-between border-b px-4 print:hidden">
        <Link href={HOME_PATH} prefetch={false} className="flex">
          <Logo />
        </Link>
        <Button onClick={() => print()}>
          <Printer />
          {t('handbook.print')}
        </Button>
      </header>
      <div className="mx-auto flex max-w-5xl items-start gap-12 p-5 sm:p-10">
        <nav
          aria-label={t('handbook.contents')}
          className="sticky top-10 flex w-60 shrink-0 flex-col max-lg:hidden print:hidden"
        >
          {topics.map(({ name, title }) => (
            <a
              key={name}
              href={`#${name}`}
              className="border-l-2 py-1.5 pl-4 text-muted hover:border-primary hover:text-primary"
            >
              {title}
            </a>
          ))}
        </nav>
        <main className="min-w-0 text-base leading-relaxed">
          <h1 className="text-3xl font-extrabold">{t('handbook.title')}</h1>
          <p className="text-muted">{t('handbook.description')}</p>
          {topics.map(({ name, title, steps }) => (
            <section key={name} id={name} className="mt-8 break-inside-avoid border-t pt-6">
              <h2 className="mb-3 text-xl">{title}</h2>
              <GuideSteps steps={steps} />
            </section>
          ))}
        </main>
      </div>
    </div>
  );
}
