import type { ReactNode } from 'react';
import { mergeClasses } from '@/components/ui/mergeClasses';

/** Shows `html`, which the server must have passed through `sanitizeRichText`. */
export function RichText({ html, className }: { html: string; className?: string }): ReactNode {
  return (
    <div
      className={mergeClasses(
        'rich-text prose-h2:text-[1.15em] prose-h3:text-[1em] [&_li>p]:my-0 [&>:first-child]:mt-0 [&>:last-child]:mb-0',
        className,
      )}
      dangerouslySetInnerHTML={{ __html: html }}
    />
  );
}
