'use client';

import { createLazyComponent } from '@/components/ui/createLazyComponent';
import { LoadingState } from '@/components/ui/States';

// A tool's pages share one route, so each large library loads only when its page renders it.

export const CodeEditor = createLazyComponent(
  async () => (await import('@/components/ui/CodeEditor')).CodeEditor,
  <LoadingState />,
);

export const Markdown = createLazyComponent(
  async () => (await import('@/components/ui/Markdown')).Markdown,
  <LoadingState />,
);

export const SplitPane = createLazyComponent(
  async () => (await import('@/components/ui/SplitPane')).SplitPane,
  <LoadingState />,
);

export const ArticleOrderTool = createLazyComponent(
  async () => (await import('@/components/toolbox/articles/ArticleOrderTool')).ArticleOrderTool,
  <LoadingState />,
);

export const ComparisonTool = createLazyComponent(
  async () => (await import('@/components/toolbox/figures/ComparisonTool')).ComparisonTool,
  <LoadingState />,
);
