'use client';

import { Plus } from 'lucide-react';
import Link from 'next/link';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import { Button } from '@/components/ui/Button';
import { useSession } from '@/contexts/SessionContext';
import { articleApi } from '@/contracts/toolbox/article';

/** Articles are written on their own pages, not in the drawer. */
const listApi = { ...articleApi, add: undefined, edit: undefined };

export function ArticleListScreen(): ReactNode {
  const t = useTranslations();
  const { hasPermission } = useSession();
  return (
    <ResourceScreen
      api={listApi}
      columns={[
        'title',
        {
          field: 'locale',
          render: ({ locale }) =>
            t(locale ? `article.values.locale.${locale}` : 'article.allLanguages'),
        },
        'format',
        {
          field: 'isPublished',
          label: t('common.fields.status'),
          tones: { true: 'success', false: 'neutral' },
        },
        'authorName',
        'updatedAt',
      ]}
      filters={[{ field: 'isPublished', values: [true, false] }]}
      getRecordName={({ title }) => title}
      getRowActions={({ id, isPublished }) => [
        { label: t('common.edit'), permission: 'article.write', href: `/example/edit/${id}` },
        {
          label: t('article.read'),
          isHidden: !isPublished,
          href: `/documentation/index?article=${id}`,
        },
      ]}
      renderFields={() => null}
      actions={
        hasPermission('article.write') && (
          <Button asChild variant="primary">
            <Link href="/example/create">
              <Plus />
              {t('article.add')}
            </Link>
          </Button>
        )
      }
    />
  );
}
