import type { Insertable, Updateable } from 'kysely';
import { recordAudit, type AuditAction } from '@/backend/audit';
import {
  defineEndpoint,
  type Endpoint,
  type PermissionRule,
  type StaffContext,
} from '@/backend/http/endpoint';
import { ApiError, requireRecord, requireVersion } from '@/backend/http/errors';
import {
  createListEndpoints,
  resolveQueries,
  type ActorQueries,
  type ListOptions,
} from '@/backend/http/listEndpoints';
import { modules, type Permission } from '@/constants/modules';
import type { Changes, ResourceContracts } from '@/contracts/resource';
import type { TableName } from '@/database/client';
import { classifyDatabaseError } from '@/database/errors';
import type { DB } from '@/database/generatedTypes';
import type { RecordQueries } from '@/database/recordQueries';
import type { Translate } from '@/logic/translate';

interface EditableRecord {
  id: number;
  rowVersion: number;
  communityId?: number | null;
  name?: string | null;
}

interface CrudOptions<Table extends TableName, Row, Filters, Fields> extends ListOptions<
  Row,
  Filters
> {
  api: ResourceContracts<Row, Filters, unknown, Fields>;
  queries: ActorQueries<RecordQueries<Table, NoInfer<Row>, NoInfer<Filters>>>;
  /** Replaces `<moduleName>.read` for `data`, and `<moduleName>.write` for the others. */
  permissions?: Partial<Record<'data' | 'add' | 'edit' | 'del', PermissionRule>>;
  /** Names the record in the audit log. The default is its `name`. */
  getRecordName?: (record: Row) => string;
  /** Replaces the insert of the input, and returns the new id. */
  create?: (context: StaffContext<Fields>) => Promise<number>;
  /** Replaces the update. `record` is locked and has the expected `rowVersion`. */
  update?: (context: StaffContext, record: Row, changes: Changes<Fields>) => Promise<void>;
  /** Replaces the delete. `record` is locked. */
  remove?: (context: StaffContext, record: Row) => Promise<void>;
}

/** Awaits `deletion`, and turns a foreign key violation into a 409 that names the referrers. */
export async function explainReferences(
  deletion: Promise<void>,
  translate: Translate,
): Promise<void> {
  try {
    await deletion;
  } catch (error) {
    const failure = classifyDatabaseError(error);
    if (failure?.kind !== 'foreignKey') throw error;
    const referrers = Object.entries(modules)
      .filter(([, { tables }]) => tables?.includes(failure.tableName))
      .map(([moduleName]) => translate(`${moduleName}.title`));
    throw new ApiError(409, 'errors.inUse', { values: { referrers: referrers.join(', ') } });
  }
}

/** Serves the resource actions of one table, with scoping, version checks and audit entries. */
export function createCrudEndpoints<
  Table extends TableName,
  Row extends EditableRecord,
  Filters,
  Fields,
>(
  options: CrudOptions<Table, Row, Filters, Fields>,
): Record<keyof ResourceContracts<Row, Filters, unknown, Fields>, Endpoint> {
  const { moduleName, api, permissions = {}, isPlatformWide } = options;
  const getQueries = ({ actor }: StaffContext): RecordQueries<Table, Row, Filters> =>
    resolveQueries(options.queries, actor);
  const {
    getRecordName = (record) => record.name ?? `#${record.id}`,
    create = (context) =>
      getQueries(context).insert(context.db, context.input as Insertable<DB[Table]>),
    update = (context, record, changes) =>
      getQueries(context).update(context.db, record.id, changes as object as Updateable<DB[Table]>),
    remove = (context, record) => getQueries(context).remove(context.db, record.id),
  } = options;
  const writePermission = `${moduleName}.write` as Permission;

  function auditChange(
    context: StaffContext,
    action: AuditAction,
    change: { before?: Row; after?: Row },
  ): Promise<void> {
    const record = (change.after ?? change.before) as Row;
    return recordAudit(context, {
      ...change,
      moduleName,
      action,
      communityId: moduleName === 'community' ? record.id : (record.communityId ?? null),
      recordId: record.id,
      recordName: getRecordName(record),
    });
  }

  return {
    ...createListEndpoints<Row, Filters>(options),
    data: defineEndpoint(api.data, {
      permission: permissions.data ?? (`${moduleName}.read` as Permission),
      isPlatformWide,
      handle: (context) =>
        getQueries(context).listOptions(context.db, context.scope, context.input),
    }),
    add: defineEndpoint(api.add, {
      permission: permissions.add ?? writePermission,
      isPlatformWide,
      async handle(context) {
        const id = await create(context);
        const after = requireRecord(await getQueries(context).find(context.db, context.scope, id));
        await auditChange(context, 'create', { after });
        return after;
      },
    }),
    edit: defineEndpoint(api.edit, {
      permission: permissions.edit ?? writePermission,
      isPlatformWide,
      async handle(context) {
        const { id, rowVersion, ...changes } = context.input;
        const before = requireVersion(
          await getQueries(context).findForUpdate(context.db, context.scope, id),
          rowVersion,
        );
        await update(context, before, changes as object as Changes<Fields>);
        const after = requireRecord(await getQueries(context).find(context.db, context.scope, id));
        await auditChange(context, 'update', { before, after });
        return after;
      },
    }),
    del: defineEndpoint(api.del, {
      permission: permissions.del ?? writePermission,
      isPlatformWide,
      async handle(context) {
        const before = requireRecord(
          await getQueries(context).findForUpdate(context.db, context.scope, context.input.id),
        );
        await explainReferences(remove(context, before), context.translate);
        await auditChange(context, 'delete', { before });
      },
    }),
  };
}
