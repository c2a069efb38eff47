'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { Chip } from '@/components/ui/Chip';
import { ProgressBar } from '@/components/ui/ProgressBar';
import { useSession } from '@/contexts/SessionContext';
import type { PatrolTask } from '@/contracts/patrol/task';
import { formatDateTime } from '@/logic/dates';
import { formatTimeWindow } from '@/logic/patrol/timeWindows';

export const taskStatusTones = { pending: 'info', completed: 'success', missed: 'danger' } as const;

export function TaskWindow({ task }: { task: PatrolTask }): ReactNode {
  const timeZone = useSession().getTimeZone(task.communityId);
  const [startTime, endTime] = [task.startsAt, task.endsAt].map((instant) =>
    formatDateTime(instant, timeZone).slice(11, 16),
  );
  return <span className="tabular-nums">{formatTimeWindow({ startTime, endTime })}</span>;
}

export function TaskProgress({
  task: { scannedCount, checkpointCount, lateCount },
}: {
  task: PatrolTask;
}): ReactNode {
  const t = useTranslations('patrolTask');
  return (
    <div className="flex min-w-40 items-center gap-2">
      <div className="min-w-30 flex-1">
        <ProgressBar
          label={t('fields.scannedCount')}
          value={scannedCount}
          maximum={checkpointCount}
        />
      </div>
      <span className="whitespace-nowrap tabular-nums">
        {scannedCount} / {checkpointCount}
      </span>
      {lateCount > 0 && <Chip tone="warning">{t('lateScans', { count: lateCount })}</Chip>}
    </div>
  );
}
