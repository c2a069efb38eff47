'use client';

import type { ReactNode } from 'react';
import { ModuleScope } from '@/components/providers/ModuleScope';
import { RepairDrawer } from '@/components/serviceRequests/repairs/RepairDrawer';
import { createLazyComponent } from '@/components/ui/createLazyComponent';
import { LoadingState } from '@/components/ui/States';

const BoardColumns = createLazyComponent(
  async () => (await import('@/components/serviceRequests/repairs/BoardColumns')).BoardColumns,
  <LoadingState />,
);

/** The drag board of repair tickets. Its page needs the `repairTicket` and `ticket` messages. */
export function RepairBoard(): ReactNode {
  return (
    <ModuleScope name="repairTicket">
      <BoardColumns />
      <RepairDrawer />
    </ModuleScope>
  );
}
