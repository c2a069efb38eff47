'use client';

import { createLazyComponent } from '@/components/ui/createLazyComponent';

/** A `DropArea` whose library loads on first use. */
export const FileDropzone = createLazyComponent(
  async () => (await import('@/components/form/DropArea')).DropArea,
  <div aria-busy className="h-27.5 rounded-lg border border-dashed border-control bg-subtle" />,
);
