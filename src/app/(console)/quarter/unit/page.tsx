import type { ReactNode } from 'react';
import { createPageMetadata, ModulePage } from '@/app/ModulePage';
import { UnitScreen } from '@/components/communities/UnitScreen';

export const generateMetadata = createPageMetadata('unit');

export default function UnitPage(): ReactNode {
  return (
    <ModulePage name="unit" namespaces={['imports', 'device']}>
      <UnitScreen />
    </ModulePage>
  );
}
