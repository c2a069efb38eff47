'use client';

import { ArrowLeft, ScanLine } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { FormDialog } from '@/components/form/FormDialog';
import { TextAreaField } from '@/components/form/TextFields';
import { ScanDialog } from '@/components/patrol/ScanDialog';
import { TaskCheckpoints } from '@/components/patrol/TaskCheckpoints';
import { TaskProgress, taskStatusTones, TaskWindow } from '@/components/patrol/TaskSummary';
import { useCanPatrol } from '@/components/patrol/useCanPatrol';
import { ModuleScope } from '@/components/providers/ModuleScope';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { DetailList } from '@/components/ui/DetailList';
import { DialogButton } from '@/components/ui/DialogButton';
import { PageHeader } from '@/components/ui/PageHeader';
import { QueryState } from '@/components/ui/States';
import { TASK_REFRESH_INTERVAL_MS } from '@/constants/patrol';
import { patrolTaskApi, type PatrolTask } from '@/contracts/patrol/task';
import { useApiQuery } from '@/hooks/useApi';

function GuardActions({ task }: { task: PatrolTask }): ReactNode {
  const t = useTranslations('patrolTask');
  const finishDialog = (
    <FormDialog
      contract={patrolTaskApi.finish}
      defaultValues={{ id: task.id }}
      title={t('finishTask', { name: task.planName })}
      description={t('finishWarning', { count: task.checkpointCount - task.scannedCount })}
      submitLabel={t('finish')}
      isDestructive
    >
      <TextAreaField name="skipReason" isRequired />
    </FormDialog>
  );
  return (
    <div className="flex flex-wrap gap-2 border-b p-4">
      <DialogButton
        variant="primary"
        size="large"
        className="grow"
        dialog={<ScanDialog taskId={task.id} />}
      >
        <ScanLine />
        {t('scan')}
      </DialogButton>
      <DialogButton size="large" dialog={finishDialog}>
        {t('finish')}
      </DialogButton>
    </div>
  );
}

/** One task: the guard's screen while it is open, and its record afterwards. */
export function TaskDetail({ id, onClose }: { id: number; onClose: () => void }): ReactNode {
  const t = useTranslations();
  const canPatrol = useCanPatrol();
  const query = useApiQuery(
    patrolTaskApi.detail,
    { id },
    { refetchInterval: TASK_REFRESH_INTERVAL_MS },
  );
  return (
    <>
      <PageHeader
        title={query.data?.planName}
        description={
          query.data && (
            <>
              {query.data.scheduledOn} <TaskWindow task={query.data} />
            </>
          )
        }
      >
        <Button onClick={onClose}>
          <ArrowLeft />
          {t('patrolTask.allTasks')}
        </Button>
      </PageHeader>
      <QueryState query={query}>
        {(task) => (
          <div className="grid items-start gap-4 xl:grid-cols-[3fr_2fr]">
            <Card title={task.routeName} actions={<TaskProgress task={task} />}>
              {canPatrol(task) && <GuardActions task={task} />}
              <ModuleScope name="patrolRecord">
                <TaskCheckpoints taskId={id} />
              </ModuleScope>
            </Card>
            <Card title={t('common.details')}>
              <DetailList
                record={task}
                className="p-4"
                fields={[
                  { field: 'status', tones: taskStatusTones },
                  {
                    field: 'guardNames',
                    render: ({ guardNames }) => guardNames.join(', ') || t('patrolPlan.anyGuard'),
                  },
                  'startsAt',
                  'endsAt',
                  'closesAt',
                  'finishedAt',
                  ...(task.skipReason ? (['skipReason'] as const) : []),
                ]}
              />
            </Card>
          </div>
        )}
      </QueryState>
    </>
  );
}
