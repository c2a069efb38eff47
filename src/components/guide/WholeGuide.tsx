'use client';

import { Printer } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { GuideSection } from '@/components/guide/GuideSection';
import { BackToTop } from '@/components/ui/BackToTop';
import { Button } from '@/components/ui/Button';
import { Select } from '@/components/ui/Select';
import { StickyBar } from '@/components/ui/StickyBar';
import type { GuideTopic } from '@/logic/guide/guideTopics';

/** Every topic of the staff guide on one page, with one of two aids for moving through it. */
export function WholeGuide({
  topics,
  navigation,
}: {
  topics: GuideTopic[];
  navigation: 'stickyBar' | 'backToTop';
}): ReactNode {
  const t = useTranslations('documentation');
  return (
    <div className="max-w-4xl space-y-3">
      {navigation === 'backToTop' ? (
        <BackToTop label={t('backToTop')} />
      ) : (
        <StickyBar>
          <Select
            aria-label={t('jumpToTopic')}
            emptyLabel={t('jumpToTopic')}
            value={null}
            options={topics.map(({ name, title }) => ({ value: name, label: title }))}
            onChange={(name) => name && document.getElementById(name)?.scrollIntoView()}
            className="mr-auto min-w-0 flex-1 sm:max-w-xs"
          />
          <Button onClick={() => print()}>
            <Printer />
            {t('print')}
          </Button>
        </StickyBar>
      )}
      {topics.map((topic) => (
        <GuideSection key={topic.name} topic={topic} />
      ))}
    </div>
  );
}
