import type { Selectable } from 'kysely';
import { deriveId } from '@/backend/accounts/computedLists';
import { getExportDatabase } from '@/backend/database';
import { defineEndpoint, type StaffContext } from '@/backend/http/endpoint';
import { requireRecord } from '@/backend/http/errors';
import { exportRecords } from '@/backend/spreadsheets/exportRecords';
import { DEFAULT_TIME_ZONE } from '@/constants/locales';
import { modules, type Permission } from '@/constants/modules';
import {
  auditEntryApi,
  type AuditEntry,
  type AuditEntryFilters,
} from '@/contracts/accounts/auditEntry';
import type { AuditEntries } from '@/database/generatedTypes';
import { auditLogQueries } from '@/database/queries/accounts/auditLog';
import { listCommunitySummaries } from '@/database/queries/communities/communities';
import { describeAuditEntry } from '@/logic/accounts/auditText';

const permission = 'auditEntry.read';

const moduleNamesById = new Map(Object.keys(modules).map((name) => [deriveId(name), name]));

function resolveModuleFilter<Input extends AuditEntryFilters>(input: Input): Input {
  return input.moduleId
    ? { ...input, moduleName: moduleNamesById.get(input.moduleId) ?? '' }
    : input;
}

/** Returns the function that adds the texts to a stored entry. */
async function createEntryDescriber({
  db,
  scope,
  translate,
}: StaffContext): Promise<(row: Selectable<AuditEntries>) => AuditEntry> {
  const communities = await listCommunitySummaries(db, scope);
  const communitiesById = new Map(communities.map((community) => [community.id, community]));
  return (row) => {
    const entry = row as Omit<AuditEntry, 'moduleTitle' | 'actionTitle' | 'changes'>;
    const texts = describeAuditEntry(entry, {
      translate,
      timeZone: communitiesById.get(row.communityId!)?.timeZone ?? DEFAULT_TIME_ZONE,
      findCommunityName: (id) => communitiesById.get(id)?.name,
    });
    return { ...entry, ...texts };
  };
}

export const auditEntryEndpoints = {
  list: defineEndpoint(auditEntryApi.list, {
    permission,
    async handle(context) {
      const page = await auditLogQueries.list(
        context.db,
        context.scope,
        resolveModuleFilter(context.input),
      );
      return { ...page, items: page.items.map(await createEntryDescriber(context)) };
    },
  }),

  detail: defineEndpoint(auditEntryApi.detail, {
    permission,
    async handle(context) {
      const describeEntry = await createEntryDescriber(context);
      return describeEntry(
        requireRecord(await auditLogQueries.find(context.db, context.scope, context.input.id)),
      );
    },
  }),

  export: defineEndpoint(auditEntryApi.export, {
    permission,
    async handle(context) {
      const describeEntry = await createEntryDescriber(context);
      async function* streamEntries(): AsyncGenerator<AuditEntry[]> {
        const batches = auditLogQueries.stream(
          getExportDatabase(),
          context.scope,
          resolveModuleFilter(context.input),
        );
        for await (const rows of batches) yield rows.map(describeEntry);
      }
      return exportRecords(context, {
        moduleName: 'auditEntry',
        fields: [
          'createdAt',
          'communityId',
          'actorName',
          'moduleTitle',
          'actionTitle',
          'recordName',
          'changes',
          'ipAddress',
        ],
        values: {
          changes: ({ changes }) =>
            changes
              .map(({ label, oldText, newText }) => `${label}: ${oldText} → ${newText}`)
              .join('\n'),
        },
        rows: streamEntries(),
      });
    },
  }),

  modules: defineEndpoint(auditEntryApi.modules, {
    permission,
    handle: ({ actor, translate }) =>
      [...moduleNamesById]
        .filter(([, name]) => actor.permissions.has(`${name}.read` as Permission))
        .map(([id, name]) => ({ id, name: translate(`${name}.title`) })),
  }),
};
