'use client';

import { Footprints, ScanLine } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { TaskProgress, TaskWindow } from '@/components/patrol/TaskSummary';
import { useCanPatrol } from '@/components/patrol/useCanPatrol';
import { useScanReport } from '@/components/patrol/useScanReport';
import { Alert } from '@/components/ui/Alert';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { Chip } from '@/components/ui/Chip';
import { MAX_PAGE_SIZE } from '@/constants/limits';
import { TASK_REFRESH_INTERVAL_MS } from '@/constants/patrol';
import { useSession } from '@/contexts/SessionContext';
import { patrolTaskApi } from '@/contracts/patrol/task';
import { useApiMutation, useApiQuery } from '@/hooks/useApi';

interface OpenTasksProps {
  /** A label that has been scanned, and awaits the choice of its task. */
  labelCode: string | null;
  onShowTask: (id: number) => void;
}

/** The tasks that the user can patrol now. */
export function OpenTasks({ labelCode, onShowTask }: OpenTasksProps): ReactNode {
  const t = useTranslations('patrolTask');
  const { communityId, user, getCommunityName } = useSession();
  const canPatrol = useCanPatrol();
  const reportScan = useScanReport();
  const { data, dataUpdatedAt } = useApiQuery(
    patrolTaskApi.list,
    { communityId, period: 'open', sortBy: 'startsAt', pageSize: MAX_PAGE_SIZE },
    {
      enabled: Boolean(communityId || labelCode) || !user.isPlatformWide,
      refetchInterval: TASK_REFRESH_INTERVAL_MS,
    },
  );
  const scan = useApiMutation(patrolTaskApi.scan, {
    onSuccess(record) {
      reportScan(record);
      onShowTask(record.taskId);
    },
  });
  if (!data) return null;

  const tasks = data.items.filter(canPatrol);
  return (
    <>
      {labelCode && (
        <Alert tone={tasks.length > 0 ? 'info' : 'warning'} className="mb-4">
          {t(tasks.length > 0 ? 'chooseTask' : 'noOpenTask')}
        </Alert>
      )}
      <div className="mb-4 grid gap-4 empty:hidden sm:grid-cols-2 xl:grid-cols-3">
        {tasks.map((task) => (
          <Card
            key={task.id}
            title={task.planName}
            actions={
              Date.parse(task.endsAt) < dataUpdatedAt ? (
                <Chip tone="warning">{t('overdue')}</Chip>
              ) : (
                <Chip tone="info">{t('openNow')}</Chip>
              )
            }
          >
            <div className="flex flex-col gap-3 p-4">
              <p className="flex flex-wrap items-baseline justify-between gap-x-3">
                <span className="font-heading text-xl font-bold">
                  <TaskWindow task={task} />
                </span>
                <span className="text-muted">
                  {getCommunityName(task.communityId)} · {task.routeName}
                </span>
              </p>
              <TaskProgress task={task} />
              {labelCode ? (
                <Button
                  variant="primary"
                  size="large"
                  isPending={scan.isPending}
                  onClick={() => scan.mutate({ id: task.id, labelCode })}
                >
                  <ScanLine />
                  {t('recordScan')}
                </Button>
              ) : (
                <Button variant="primary" size="large" onClick={() => onShowTask(task.id)}>
                  <Footprints />
                  {t(task.scannedCount > 0 ? 'continue' : 'start')}
                </Button>
              )}
            </div>
          </Card>
        ))}
      </div>
    </>
  );
}
