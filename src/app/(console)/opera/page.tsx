import type { ReactNode } from 'react';
import { loadOwnGuideTopics } from '@/app/guideTopics';
import { createPageMetadata, ModulePage } from '@/app/ModulePage';
import { OperationGuideScreen } from '@/components/guide/OperationGuideScreen';

export const generateMetadata = createPageMetadata('operationGuide');

export default async function OperationGuidePage(): Promise<ReactNode> {
  return (
    <ModulePage name="operationGuide">
      <OperationGuideScreen topics={await loadOwnGuideTopics()} />
    </ModulePage>
  );
}
