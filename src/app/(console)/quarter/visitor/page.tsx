import type { ReactNode } from 'react';
import { createPageMetadata, ModulePage } from '@/app/ModulePage';
import { VisitorPassScreen } from '@/components/access/visitors/VisitorPassScreen';

export const generateMetadata = createPageMetadata('visitorPass');

export default function VisitorPassPage(): ReactNode {
  return (
    <ModulePage name="visitorPass" namespaces={['passDialog', 'codeDesk', 'qrScanner', 'parking']}>
      <VisitorPassScreen />
    </ModulePage>
  );
}
