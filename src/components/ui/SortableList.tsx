'use client';

import { createLazyComponent } from '@/components/ui/createLazyComponent';
import type { DraggableList } from '@/components/ui/DraggableList';
import { LoadingState } from '@/components/ui/States';

/** A `DraggableList` whose drag-and-drop library loads on first use. */
export const SortableList = createLazyComponent(
  async () => (await import('@/components/ui/DraggableList')).DraggableList,
  <LoadingState />,
) as typeof DraggableList;
