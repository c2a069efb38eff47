'use client';

import { useRouter } from 'next/navigation';
import { useTranslations } from 'next-intl';
import { use, type ReactNode } from 'react';
import { SelectField, SwitchField } from '@/components/form/ChoiceFields';
import { Form, FormError, SubmitButton } from '@/components/form/Form';
import { ImageField } from '@/components/form/ImageField';
import { RichTextField } from '@/components/form/RichTextField';
import { TextField } from '@/components/form/TextFields';
import { MarkdownField } from '@/components/toolbox/articles/MarkdownField';
import { PermittedModule } from '@/components/toolbox/PermittedModule';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { StickyBar } from '@/components/ui/StickyBar';
import { LOCALES } from '@/constants/locales';
import { TabCacheContext } from '@/contexts/TabCacheContext';
import { articleApi, MAX_ARTICLE_PHOTO_COUNT, type Article } from '@/contracts/toolbox/article';

/** Edits `article`, or writes a new one. */
export function ArticleForm({
  format,
  article,
}: {
  format: Article['format'];
  article?: Article;
}): ReactNode {
  const t = useTranslations();
  const router = useRouter();
  const tabCache = use(TabCacheContext);
  const draftKey = `article:${article?.id ?? format}`;

  function closeForm(): void {
    tabCache?.delete(draftKey);
    router.push('/example/list');
  }

  return (
    <PermittedModule permission="article.write">
      <Form<object, Article>
        contract={article ? articleApi.edit : articleApi.add}
        defaultValues={article ?? { format }}
        draftKey={draftKey}
        onSuccess={closeForm}
        className="space-y-3"
      >
        <StickyBar>
          <SwitchField name="isPublished" />
          <div className="ml-auto flex gap-2">
            <Button onClick={closeForm}>{t('common.cancel')}</Button>
            <SubmitButton>{t('common.save')}</SubmitButton>
          </div>
          <FormError className="w-full" />
        </StickyBar>
        <Card className="space-y-4 p-4">
          <div className="grid gap-4 sm:grid-cols-[2fr_1fr]">
            <TextField name="title" isRequired />
            <SelectField name="locale" values={LOCALES} emptyLabel={t('article.allLanguages')} />
          </div>
          {format === 'markdown' ? (
            <MarkdownField name="content" isRequired />
          ) : (
            <RichTextField name="content" isRequired />
          )}
          <ImageField
            name="photoFileIds"
            contract={articleApi.upload}
            maxCount={MAX_ARTICLE_PHOTO_COUNT}
          />
        </Card>
      </Form>
    </PermittedModule>
  );
}
