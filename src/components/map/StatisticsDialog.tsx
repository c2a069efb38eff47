'use client';

import { MonitorPlay } from 'lucide-react';
import { useTranslations } from 'next-intl';
import { type ReactNode } from 'react';
import { StatisticsGrid } from '@/components/map/StatisticsGrid';
import { Button } from '@/components/ui/Button';
import { Dialog, DialogBody, DialogFooter } from '@/components/ui/Dialog';
import { DialogDragHandle } from '@/components/ui/DialogDragHandle';
import { DASHBOARD_PATH } from '@/constants/monitoring';
import { useSession } from '@/contexts/SessionContext';
import { type CommunityLocation } from '@/contracts/monitoring/map';

export function StatisticsDialog({
  community: { id, name, cityName, address },
  onClose,
}: {
  community: CommunityLocation;
  onClose: () => void;
}): ReactNode {
  const t = useTranslations();
  return (
    <Dialog
      title={t('communityMap.statisticsTitle')}
      description={[name, cityName, address].filter(Boolean).join(' · ')}
      layout="large"
      onClose={onClose}
    >
      <DialogBody>
        <StatisticsGrid communityId={id} />
      </DialogBody>
      {useSession().hasPermission('monitoring.read') && (
        <DialogFooter>
          <Button onClick={() => window.open(`${DASHBOARD_PATH}?community=${id}`)}>
            <MonitorPlay />
            {t('monitoring.title')}
          </Button>
        </DialogFooter>
      )}
      <DialogDragHandle />
    </Dialog>
  );
}
