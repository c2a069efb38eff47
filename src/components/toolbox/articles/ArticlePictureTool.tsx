'use client';

import { Images } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { parseAsInteger, useQueryState } from 'nuqs';
import type { ReactNode } from 'react';
import { Form, FormError, SubmitButton } from '@/components/form/Form';
import { ImageField } from '@/components/form/ImageField';
import { OptionCombobox } from '@/components/form/OptionCombobox';
import { Card } from '@/components/ui/Card';
import { EmptyState, QueryState } from '@/components/ui/States';
import { articleApi, MAX_ARTICLE_PHOTO_COUNT } from '@/contracts/toolbox/article';
import { useApiQuery } from '@/hooks/useApi';

function PictureForm({ id }: { id: number }): ReactNode {
  const t = useTranslations('common');
  return (
    <QueryState query={useApiQuery(articleApi.detail, { id }, { gcTime: 0 })}>
      {({ rowVersion, photoFileIds }) => (
        <Form
          key={`${id}:${rowVersion}`}
          contract={articleApi.edit}
          defaultValues={{ id, rowVersion, photoFileIds }}
          className="space-y-4"
        >
          <ImageField
            name="photoFileIds"
            contract={articleApi.upload}
            maxCount={MAX_ARTICLE_PHOTO_COUNT}
          />
          <FormError />
          <SubmitButton>{t('save')}</SubmitButton>
        </Form>
      )}
    </QueryState>
  );
}

export function ArticlePictureTool(): ReactNode {
  const t = useTranslations('article');
  const [chosenId, setId] = useQueryState('article', parseAsInteger);
  const articles = useApiQuery(articleApi.data, {});
  const id = chosenId ?? articles.data?.[0]?.id;
  return (
    <Card className="max-w-3xl space-y-4 p-4">
      <OptionCombobox
        aria-label={t('choose')}
        contract={articleApi.data}
        selectedIds={id ? [id] : []}
        onSelect={(option) => setId(option?.id ?? null)}
      />
      {id ? (
        <PictureForm id={id} />
      ) : (
        <EmptyState icon={Images} title={t('choose')} description={t('hints.photoFileIds')} />
      )}
    </Card>
  );
}
