import type { ImportDialog } from '@/components/table/ImportDialog';
import { createLazyComponent } from '@/components/ui/createLazyComponent';

export const LazyImportDialog = createLazyComponent(
  async () => (await import('@/components/table/ImportDialog')).ImportDialog,
) as typeof ImportDialog;
