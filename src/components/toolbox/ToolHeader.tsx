'use client';

import Link from 'next/link';
import type { ReactNode } from 'react';
import { PageHeader } from '@/components/ui/PageHeader';
import { useFieldText } from '@/hooks/useFieldText';
import { listNavigationLevels } from '@/logic/toolbox/toolNavigation';

interface ToolHeaderProps {
  basePath: string;
  /** Relative to `basePath`, as is `currentPath`. */
  pagePaths: string[];
  currentPath: string;
  hasHeading: boolean;
}

function scrollIntoView(link: HTMLElement | null): void {
  link?.scrollIntoView({ block: 'nearest', inline: 'center' });
}

/** The heading of a tool's page, and one row of links for each level of its path. */
export function ToolHeader({
  basePath,
  pagePaths,
  currentPath,
  hasHeading,
}: ToolHeaderProps): ReactNode {
  const { findText } = useFieldText();
  const pageKey = `pages.${currentPath.split('/').at(-1)}`;
  return (
    <>
      <nav
        aria-label={findText('title')}
        className="mb-4 flex flex-col gap-2 border-b pb-4 print:hidden"
      >
        {listNavigationLevels(pagePaths, currentPath).map((links, depth) => (
          <div key={depth} className="-m-1 flex gap-1.5 overflow-x-auto p-1 sm:flex-wrap">
            {links.map(({ segment, pagePath, isCurrent }) => (
              <Link
                key={segment}
                ref={isCurrent ? scrollIntoView : undefined}
                href={`${basePath}/${pagePath}`}
                prefetch={false}
                aria-current={isCurrent}
                className="shrink-0 rounded-full border bg-surface px-3 py-1 font-medium text-muted hover:text-foreground aria-[current=true]:border-primary aria-[current=true]:bg-primary-soft aria-[current=true]:text-primary"
              >
                {findText(`pages.${segment}.title`)}
              </Link>
            ))}
          </div>
        ))}
      </nav>
      {hasHeading && (
        <PageHeader
          title={findText(`${pageKey}.title`)}
          description={findText(`${pageKey}.description`)}
        />
      )}
    </>
  );
}
