import { isEqual, pick } from 'es-toolkit';
import { createComputedListEndpoints, deriveId } from '@/backend/accounts/computedLists';
import { recordAudit, type AuditAction } from '@/backend/audit';
import { defineEndpoint, type StaffContext } from '@/backend/http/endpoint';
import { ApiError, requireRecord, requireVersion } from '@/backend/http/errors';

import { menuItemApi, type MenuEntry } from '@/contracts/accounts/menuItem';
import { listMenuOverrides, upsertMenuOverride } from '@/database/queries/accounts/menuOverrides';
import { acquireLock } from '@/database/queries/system';
import { buildFullMenu, type MenuOverride } from '@/logic/menu';
import type { Translate } from '@/logic/translate';

const EDITABLE_FIELDS = ['title', 'icon', 'groupName', 'isHidden', 'isCached'] as const;
/** Sorts a page that moves to another group after the pages of that group. */
const LAST_SORT_ORDER = 10_000;

function getOverrideName({ name, groupName }: Pick<MenuEntry, 'name' | 'groupName'>): string {
  return groupName ? name : `group:${name}`;
}

/** Lists each group, followed by its pages. */
function buildEntries(
  overrides: (MenuOverride & { rowVersion: number })[],
  translate: Translate,
): MenuEntry[] {
  return buildFullMenu(overrides, translate)
    .flatMap(({ children, ...group }) => [
      group,
      ...children.map((page) => ({ ...page, groupName: group.name, isCached: page.cache })),
    ])
    .map((entry) => {
      const override = overrides.find(({ name }) => name === getOverrideName(entry));
      return {
        ...entry,
        id: deriveId(getOverrideName(entry)),
        rowVersion: override?.rowVersion ?? 1,
        isHidden: entry.hidden,
        isCustomized: EDITABLE_FIELDS.some((field) => override?.[field] != null),
      };
    });
}

async function listEntries({ db, translate }: StaffContext): Promise<MenuEntry[]> {
  return buildEntries(await listMenuOverrides(db), translate);
}

/** Most entries have no row to lock, so every change takes one lock on the whole menu. */
async function lockEntries(context: StaffContext): Promise<MenuEntry[]> {
  await acquireLock(context.db, 'menu', 0);
  return listEntries(context);
}

function findEntry(entries: MenuEntry[], id: number): MenuEntry {
  return requireRecord(entries.find((entry) => entry.id === id));
}

async function changeEntry(
  context: StaffContext,
  action: AuditAction,
  before: MenuEntry,
  changes: Partial<MenuOverride>,
): Promise<MenuEntry> {
  await upsertMenuOverride(context.db, getOverrideName(before), changes);
  const after = findEntry(await listEntries(context), before.id);
  await recordAudit(context, {
    moduleName: 'menuItem',
    action,
    communityId: null,
    recordId: before.id,
    recordName: after.title,
    before: pick(before, EDITABLE_FIELDS),
    after: pick(after, EDITABLE_FIELDS),
  });
  return after;
}

export const menuItemEndpoints = {
  ...createComputedListEndpoints({
    moduleName: 'menuItem',
    api: menuItemApi,
    listRows: listEntries,
    searchFields: ['title', 'path'],
    exportFields: ['title', 'path', 'icon', 'isHidden', 'isCached'],
  }),

  edit: defineEndpoint(menuItemApi.edit, {
    permission: 'menuItem.write',
    async handle(context) {
      const { input, translate } = context;
      const entry = requireVersion(
        findEntry(await lockEntries(context), input.id),
        input.rowVersion,
      );
      // Only a value that differs from the default is stored, so an unchanged title stays translated.
      const defaults = findEntry(buildEntries([], translate), input.id);
      const changes = EDITABLE_FIELDS.filter((field) => field in defaults).map((field) => [
        field,
        input[field] === defaults[field] ? null : input[field],
      ]);
      const isMoved = entry.groupName && input.groupName && input.groupName !== entry.groupName;
      return changeEntry(context, 'update', entry, {
        ...Object.fromEntries(changes),
        sortOrder: isMoved ? LAST_SORT_ORDER : undefined,
      });
    },
  }),

  reorder: defineEndpoint(menuItemApi.reorder, {
    permission: 'menuItem.write',
    async handle(context) {
      const entries = await lockEntries(context);
      const orderedEntries = context.input.ids.map((id) => findEntry(entries, id));
      const siblings = entries.filter(({ groupName }) => groupName === orderedEntries[0].groupName);
      if (!isEqual(context.input.ids.toSorted(), siblings.map(({ id }) => id).toSorted())) {
        throw new ApiError(409, 'errors.conflict');
      }
      for (const [sortOrder, entry] of orderedEntries.entries()) {
        await upsertMenuOverride(context.db, getOverrideName(entry), { sortOrder });
      }
      await recordAudit(context, {
        moduleName: 'menuItem',
        action: 'reorder',
        communityId: null,
        before: { order: siblings.map(({ title }) => title) },
        after: { order: orderedEntries.map(({ title }) => title) },
      });
    },
  }),

  reset: defineEndpoint(menuItemApi.reset, {
    permission: 'menuItem.write',
    async handle(context) {
      const entry = findEntry(await lockEntries(context), context.input.id);
      await changeEntry(
        context,
        'restoreDefaults',
        entry,
        Object.fromEntries(EDITABLE_FIELDS.map((field) => [field, null])),
      );
    },
  }),
};
