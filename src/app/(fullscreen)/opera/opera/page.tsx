import type { ReactNode } from 'react';
import { loadGuideTopics } from '@/app/guideTopics';
import { createPageMetadata, ModulePage } from '@/app/ModulePage';
import { HandbookScreen } from '@/components/guide/HandbookScreen';

export const generateMetadata = createPageMetadata('handbook');

export default async function HandbookPage(): Promise<ReactNode> {
  return (
    <ModulePage name="handbook">
      <HandbookScreen topics={await loadGuideTopics()} />
    </ModulePage>
  );
}
