'use client';

import type { ReactNode } from 'react';
import { GuideSteps } from '@/components/guide/GuideSteps';
import { MenuIcon, PageLink } from '@/components/navigation/PageLink';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { useSession } from '@/contexts/SessionContext';
import type { GuideTopic } from '@/logic/guide/guideTopics';

/** A topic, with links to those of its pages that are in the user's menu. */
export function GuideSection({
  topic: { name, icon, title, steps, moduleNames = [] },
}: {
  topic: GuideTopic;
}): ReactNode {
  const menuItems = useSession().menu.flatMap((group) => group.children);
  const pages = moduleNames.flatMap((moduleName) =>
    menuItems.filter((item) => item.name === moduleName),
  );

  return (
    <Card id={name} className="flex scroll-mt-44 break-inside-avoid flex-col gap-4 p-5 sm:p-6">
      <h2 className="flex items-center gap-3 text-lg">
        <span className="rounded-lg bg-primary-soft p-2 text-primary">
          <MenuIcon name={icon} className="size-4.5" />
        </span>
        {title}
      </h2>
      <GuideSteps steps={steps} />
      <div className="mt-auto flex flex-wrap gap-2 empty:hidden print:hidden">
        {pages.map((page) => (
          <Button key={page.name} asChild>
            <PageLink page={page}>
              <MenuIcon name={page.icon} />
              {page.title}
            </PageLink>
          </Button>
        ))}
      </div>
    </Card>
  );
}
