'use client';

import { ArrowUpRight } from 'lucide-react';
import Link from 'next/link';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { GuideSection } from '@/components/guide/GuideSection';
import { Button } from '@/components/ui/Button';
import { PageHeader } from '@/components/ui/PageHeader';
import type { GuideTopic } from '@/logic/guide/guideTopics';

export function OperationGuideScreen({ topics }: { topics: GuideTopic[] }): ReactNode {
  const t = useTranslations('operationGuide');
  return (
    <>
      <PageHeader>
        <Button asChild>
          <Link href="/opera/opera" target="_blank" prefetch={false}>
            {t('openHandbook')}
            <ArrowUpRight />
          </Link>
        </Button>
      </PageHeader>
      <div className="grid gap-4 md:grid-cols-2 min-[112rem]:grid-cols-3">
        {topics.map((topic) => (
          <GuideSection key={topic.name} topic={topic} />
        ))}
      </div>
    </>
  );
}
