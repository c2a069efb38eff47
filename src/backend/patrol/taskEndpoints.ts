import { recordAudit, type AuditAction } from '@/backend/audit';
import { defineEndpoint, type StaffContext } from '@/backend/http/endpoint';
import { ApiError, createFieldError, requireRecord } from '@/backend/http/errors';
import { createListEndpoints } from '@/backend/http/listEndpoints';
import { publishPatrolRecord } from '@/backend/patrol/publishPatrolRecord';
import type { PatrolRecord } from '@/contracts/patrol/record';
import { patrolTaskApi, type PatrolTask, type TaskCheckpoint } from '@/contracts/patrol/task';
import { patrolRecordQueries } from '@/database/queries/patrol/records';
import {
  findCheckpointIdByLabel,
  listTaskCheckpoints,
  patrolTaskQueries,
} from '@/database/queries/patrol/tasks';
import { canPatrolTask } from '@/logic/patrol/assignment';

async function lockAssignedTask({
  db,
  scope,
  actor,
  input,
}: StaffContext<{ id: number }>): Promise<PatrolTask> {
  const task = requireRecord(await patrolTaskQueries.findForUpdate(db, scope, input.id));
  const isPlanner = actor.permissions.has('patrolPlan.write');
  if (!canPatrolTask(task, { accountId: actor.accountId, isPlanner })) {
    throw new ApiError(403, 'patrolTask.errors.notAssigned');
  }
  return task;
}

function requireOpenTask({ isOpen, startsAt }: PatrolTask): void {
  if (isOpen) return;
  throw new ApiError(
    409,
    Date.parse(startsAt) > Date.now() ? 'patrolTask.errors.notStarted' : 'patrolTask.errors.closed',
  );
}

function auditTask(
  context: StaffContext,
  task: PatrolTask,
  action: AuditAction,
  after: object,
): Promise<void> {
  return recordAudit(context, {
    moduleName: 'patrolTask',
    action,
    communityId: task.communityId,
    recordId: task.id,
    recordName: `${task.planName} ${task.scheduledOn}`,
    after,
  });
}

async function recordScan(
  context: StaffContext,
  task: PatrolTask,
  checkpoint: TaskCheckpoint,
): Promise<PatrolRecord> {
  const { db, scope, actor } = context;
  const scannedAt = new Date();
  const id = await patrolRecordQueries.insert(db, {
    communityId: task.communityId,
    taskId: task.id,
    routeName: task.routeName,
    checkpointId: checkpoint.checkpointId,
    checkpointName: checkpoint.name,
    guardAccountId: actor.accountId,
    guardName: actor.name,
    scannedAt,
    isLate: scannedAt > new Date(task.endsAt),
  });
  if (task.scannedCount + 1 === task.checkpointCount) {
    await patrolTaskQueries.update(db, task.id, { status: 'completed', finishedAt: scannedAt });
  }
  await auditTask(context, task, 'scan', { checkpointName: checkpoint.name });
  const record = requireRecord(await patrolRecordQueries.find(db, scope, id));
  await publishPatrolRecord(db, record);
  return record;
}

export const taskEndpoints = {
  ...createListEndpoints({
    moduleName: 'patrolTask',
    api: patrolTaskApi,
    queries: patrolTaskQueries,
    exportFields: [
      'communityId',
      'scheduledOn',
      'planName',
      'routeName',
      'startsAt',
      'endsAt',
      'guardNames',
      'status',
      'checkpointCount',
      'scannedCount',
      'lateCount',
      'skipReason',
    ],
  }),

  checkpoints: defineEndpoint(patrolTaskApi.checkpoints, {
    permission: 'patrolTask.read',
    handle: async ({ db, scope, input }) =>
      listTaskCheckpoints(db, requireRecord(await patrolTaskQueries.find(db, scope, input.id))),
  }),

  scan: defineEndpoint(patrolTaskApi.scan, {
    permission: 'patrolTask.scan',
    async handle(context) {
      const { db, input } = context;
      const task = await lockAssignedTask(context);
      const scannedId = await findCheckpointIdByLabel(db, input.labelCode);
      const checkpoint = (await listTaskCheckpoints(db, task)).find(
        ({ checkpointId }) => checkpointId === scannedId,
      );
      if (!checkpoint) throw createFieldError('labelCode', 'patrolTask.errors.unknownLabel');
      if (checkpoint.record) return { ...checkpoint.record, isRepeated: true };
      requireOpenTask(task);
      return { ...(await recordScan(context, task, checkpoint)), isRepeated: false };
    },
  }),

  finish: defineEndpoint(patrolTaskApi.finish, {
    permission: 'patrolTask.scan',
    async handle(context) {
      const { db, scope, input } = context;
      const task = await lockAssignedTask(context);
      requireOpenTask(task);
      const changes = { status: 'missed', skipReason: input.skipReason } as const;
      await patrolTaskQueries.update(db, task.id, { ...changes, finishedAt: new Date() });
      await auditTask(context, task, 'close', changes);
      return requireRecord(await patrolTaskQueries.find(db, scope, task.id));
    },
  }),
};
