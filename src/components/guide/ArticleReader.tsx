'use client';

import { FileX } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { Markdown } from '@/components/toolbox/lazyComponents';
import { Card } from '@/components/ui/Card';
import { FieldValue } from '@/components/ui/FieldValue';
import { Photo } from '@/components/ui/Photo';
import { RichText } from '@/components/ui/RichText';
import { EmptyState, QueryState } from '@/components/ui/States';
import { articleApi } from '@/contracts/toolbox/article';
import { useApiQuery } from '@/hooks/useApi';
import { getFileUrl } from '@/logic/fileUrl';

export function ArticleReader({ id }: { id: number }): ReactNode {
  const t = useTranslations();
  const query = useApiQuery(articleApi.read, { id });
  if (query.error?.status === 404) {
    return (
      <Card>
        <EmptyState icon={FileX} title={t('documentation.unavailable')} />
      </Card>
    );
  }
  return (
    <Card className="p-5 sm:p-7">
      <QueryState query={query}>
        {(article) => (
          <article className="max-w-3xl">
            <h2 className="text-xl wrap-break-word">{article.title}</h2>
            <p className="mt-1 mb-4 text-xs text-muted">
              {article.authorName} · <FieldValue row={article} field="updatedAt" />
            </p>
            {article.format === 'markdown' ? (
              <Markdown source={article.content} />
            ) : (
              <RichText html={article.content} />
            )}
            <div className="mt-4 grid gap-3 empty:hidden sm:grid-cols-2">
              {article.photoFileIds.map((fileId, index) => (
                <Photo
                  key={index}
                  url={getFileUrl(fileId)}
                  alt={t('common.images.name', { position: index + 1 })}
                  className="aspect-4/3 size-auto w-full border object-contain"
                />
              ))}
            </div>
          </article>
        )}
      </QueryState>
    </Card>
  );
}
