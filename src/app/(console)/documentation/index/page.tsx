import type { ReactNode } from 'react';
import { loadOwnGuideTopics } from '@/app/guideTopics';
import { createPageMetadata, ModulePage } from '@/app/ModulePage';
import { DocumentationScreen } from '@/components/guide/DocumentationScreen';

export const generateMetadata = createPageMetadata('documentation');

export default async function DocumentationPage(): Promise<ReactNode> {
  return (
    <ModulePage name="documentation">
      <DocumentationScreen topics={await loadOwnGuideTopics()} />
    </ModulePage>
  );
}
