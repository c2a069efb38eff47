'use client';

import { keepPreviousData } from '@tanstack/react-query';
import { ChevronLeft } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { parseAsInteger, parseAsString, useQueryState, useQueryStates } from 'nuqs';
import type { ReactNode } from 'react';
import { useDebounceValue } from 'usehooks-ts';
import { ArticleReader } from '@/components/guide/ArticleReader';
import { GuideSection } from '@/components/guide/GuideSection';
import { BackToTop } from '@/components/ui/BackToTop';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { PageHeader } from '@/components/ui/PageHeader';
import { SearchInput } from '@/components/ui/SearchInput';
import { QueryState } from '@/components/ui/States';
import { articleApi } from '@/contracts/toolbox/article';
import { useApiQuery } from '@/hooks/useApi';
import { searchGuideTopics, type GuideTopic } from '@/logic/guide/guideTopics';

const SEARCH_DELAY_MS = 250;
const selectionParsers = { topic: parseAsString, article: parseAsInteger };

interface ContentsEntry {
  title: string;
  isCurrent: boolean;
  onSelect: () => void;
}

function ContentsGroup({ title, entries }: { title: string; entries: ContentsEntry[] }): ReactNode {
  if (entries.length === 0) return null;
  return (
    <nav aria-label={title} className="mt-3">
      <p className="px-2.5 py-1 text-xs font-semibold text-muted">{title}</p>
      {entries.map((entry, index) => (
        <button
          key={index}
          type="button"
          aria-current={entry.isCurrent}
          onClick={entry.onSelect}
          className="block w-full rounded-md px-2.5 py-1.5 text-left wrap-break-word hover:bg-subtle aria-[current=true]:bg-primary-soft aria-[current=true]:font-medium aria-[current=true]:text-primary"
        >
          {entry.title}
        </button>
      ))}
    </nav>
  );
}

/** The built-in staff guide and the published help articles. A phone shows the contents or one text. */
export function DocumentationScreen({ topics }: { topics: GuideTopic[] }): ReactNode {
  const t = useTranslations();
  const [selection, setSelection] = useQueryStates(selectionParsers, {
    history: 'push',
    scroll: true,
  });
  const [keyword, setKeyword] = useQueryState('keyword', { defaultValue: '' });
  const [searchedKeyword] = useDebounceValue(keyword.trim(), SEARCH_DELAY_MS);
  const articles = useApiQuery(
    articleApi.contents,
    { keyword: searchedKeyword },
    { placeholderData: keepPreviousData },
  );

  const matchingTopics = searchGuideTopics(topics, searchedKeyword);
  const currentTopic = topics.find(({ name }) => name === selection.topic) ?? topics[0];
  const hasSelection = selection.topic !== null || selection.article !== null;

  return (
    <>
      <BackToTop label={t('documentation.backToTop')} />
      <PageHeader />
      <div className="grid items-start gap-4 md:grid-cols-[18rem_1fr]">
        <Card className={`p-3 ${hasSelection ? 'max-md:hidden' : ''}`}>
          <SearchInput
            placeholder={t('documentation.searchHint')}
            value={keyword}
            onChange={setKeyword}
          />
          <ContentsGroup
            title={t('documentation.guide')}
            entries={matchingTopics.map((topic) => ({
              title: topic.title,
              isCurrent: !selection.article && topic === currentTopic,
              onSelect: () => setSelection({ topic: topic.name, article: null }),
            }))}
          />
          <QueryState query={articles}>
            {(options) => (
              <ContentsGroup
                title={t('documentation.articles')}
                entries={options.map(({ id, name }) => ({
                  title: name,
                  isCurrent: id === selection.article,
                  onSelect: () => setSelection({ topic: null, article: id }),
                }))}
              />
            )}
          </QueryState>
          {matchingTopics.length === 0 && articles.data?.length === 0 && (
            <p className="p-4 text-center text-muted">{t('common.noMatches')}</p>
          )}
        </Card>
        <div className={`min-w-0 ${hasSelection ? '' : 'max-md:hidden'}`}>
          <Button variant="link" onClick={() => setSelection(null)} className="mb-2 md:hidden">
            <ChevronLeft />
            {t('documentation.contents')}
          </Button>
          {selection.article ? (
            <ArticleReader id={selection.article} />
          ) : (
            <GuideSection topic={currentTopic} />
          )}
        </div>
      </div>
    </>
  );
}
