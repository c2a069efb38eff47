import type { ReactNode } from 'react';
import { loadGuideTopics } from '@/app/guideTopics';
import { createPageMetadata } from '@/app/ModulePage';
import { ToolPage, type ToolPageDefinition, type ToolRouteProps } from '@/app/ToolPage';
import { AvatarUpload } from '@/components/accounts/AvatarUpload';
import { RepairBoard } from '@/components/serviceRequests/RepairBoard';
import { ArticleForm } from '@/components/toolbox/articles/ArticleForm';
import { ArticlePictureTool } from '@/components/toolbox/articles/ArticlePictureTool';
import { CommunityBrowserTool } from '@/components/toolbox/communities/CommunityBrowserTool';
import { CommunityJsonTool } from '@/components/toolbox/communities/CommunityJsonTool';
import { PosterTool } from '@/components/toolbox/communities/PosterTool';
import { WholeGuide } from '@/components/guide/WholeGuide';
import { CounterTool } from '@/components/toolbox/figures/CounterTool';
import { FigureDialogTool } from '@/components/toolbox/figures/FigureDialogTool';
import { ArticleOrderTool, ComparisonTool } from '@/components/toolbox/lazyComponents';
import { PermittedModule } from '@/components/toolbox/PermittedModule';
import { Card } from '@/components/ui/Card';

export const generateMetadata = createPageMetadata('componentTool');

async function GuideTool({
  navigation,
}: {
  navigation: 'stickyBar' | 'backToTop';
}): Promise<ReactNode> {
  return <WholeGuide topics={await loadGuideTopics()} navigation={navigation} />;
}

const pages: ToolPageDefinition[] = [
  {
    path: 'tinymce',
    screen: <ArticleForm format="richText" />,
    namespaces: ['article', 'richText'],
  },
  { path: 'markdown', screen: <ArticleForm format="markdown" />, namespaces: ['article'] },
  { path: 'json-editor', screen: <CommunityJsonTool /> },
  { path: 'split-pane', screen: <CommunityBrowserTool />, namespaces: ['community'] },
  {
    path: 'avatar-upload',
    screen: (
      <Card className="max-w-md p-6">
        <AvatarUpload />
      </Card>
    ),
    namespaces: ['profile'],
  },
  {
    path: 'dropzone',
    screen: (
      <PermittedModule permission="article.write">
        <ArticlePictureTool />
      </PermittedModule>
    ),
    namespaces: ['article'],
  },
  { path: 'sticky', screen: <GuideTool navigation="stickyBar" />, namespaces: ['documentation'] },
  { path: 'count-to', screen: <CounterTool />, namespaces: ['communityFigures'] },
  { path: 'mixin', screen: <PosterTool /> },
  {
    path: 'back-to-top',
    screen: <GuideTool navigation="backToTop" />,
    namespaces: ['documentation'],
  },
  {
    path: 'drag-dialog',
    screen: <FigureDialogTool />,
    namespaces: ['communityFigures', 'dialogDragHandle'],
  },
  {
    path: 'drag-select',
    screen: <ComparisonTool />,
    namespaces: ['communityFigures', 'sortableList'],
  },
  {
    path: 'dnd-list',
    screen: (
      <PermittedModule permission="article.write">
        <ArticleOrderTool />
      </PermittedModule>
    ),
    namespaces: ['article', 'sortableList'],
  },
  {
    path: 'drag-kanban',
    screen: (
      <PermittedModule permission="repairTicket.read">
        <RepairBoard />
      </PermittedModule>
    ),
    namespaces: ['repairTicket', 'ticket'],
  },
];

export default function ComponentToolPage({ params }: ToolRouteProps): ReactNode {
  return <ToolPage name="componentTool" params={params} pages={pages} />;
}
