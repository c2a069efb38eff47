import { difference } from 'es-toolkit';
import { canAssignRole } from '@/backend/accounts/roles';
import { recordAudit, type AuditAction } from '@/backend/audit';
import { closeRoleStreams } from '@/backend/accounts/roleStreams';
import { explainReferences } from '@/backend/http/crudEndpoints';
import { defineEndpoint, requirePermission, type StaffContext } from '@/backend/http/endpoint';
import { ApiError, createFieldError, requireRecord, requireVersion } from '@/backend/http/errors';
import type { Permission } from '@/constants/modules';
import { roleIds } from '@/constants/roles';
import { roleApi, type RoleFields } from '@/contracts/accounts/role';
import { listMenuOverrides } from '@/database/queries/accounts/menuOverrides';
import { deleteRole, listRoles, roleQueries, type Role } from '@/database/queries/accounts/roles';
import { buildPermissionTree, listChosenPermissions } from '@/logic/accounts/permissionTree';
import { canHoldPermission, getRoleName, isBuiltInRole } from '@/logic/accounts/roles';
import { getDefaultPermissions, resolvePermissions } from '@/logic/permissions';
import type { Translate } from '@/logic/translate';

const ALL_PERMISSIONS: ReadonlySet<string> = getDefaultPermissions(roleIds.administrator);
const SUCCESS = { status: 'success' } as const;

function getDefaultTexts(roleId: number, translate: Translate): Pick<Role, 'name' | 'description'> {
  if (!isBuiltInRole(roleId)) return { name: null, description: null };
  return {
    name: translate(`roleNames.${roleId}`),
    description: translate(`role.descriptions.${roleId}`),
  };
}

/** Returns the permissions that the input chooses for `role`, or undefined if it has no choice. */
function readPermissions(
  { actor, input, translate }: StaffContext<Partial<RoleFields>>,
  role: { id?: number; isPlatformWide: boolean },
): string[] | undefined {
  const permissions =
    input.permissions ??
    (input.routes &&
      listChosenPermissions(input.routes, buildPermissionTree(ALL_PERMISSIONS, [], translate)));
  for (const permission of permissions ?? []) {
    if (!ALL_PERMISSIONS.has(permission)) {
      throw createFieldError('permissions', 'role.errors.unknownPermission', { permission });
    }
    if (!canHoldPermission(role, permission)) {
      throw createFieldError('permissions', 'role.errors.reservedPermission', { permission });
    }
    requirePermission(actor, permission as Permission);
  }
  return permissions && [...new Set(permissions)];
}

async function lockEditableRole({ db, actor, input }: StaffContext<{ id: number }>): Promise<Role> {
  const role = requireRecord(await roleQueries.findForUpdate(db, 'all', input.id));
  if (!canAssignRole(actor, role)) throw new ApiError(403, 'errors.noPermission');
  if (role.id === roleIds.administrator) throw new ApiError(409, 'role.errors.administrator');
  return role;
}

/** The entry lists only the permissions that were removed and added. */
function auditRole(
  context: StaffContext,
  action: AuditAction,
  before?: Role,
  after?: Role,
): Promise<void> {
  const { id, name } = (after ?? before)!;
  const listPermissions = (role?: Role): string[] => (role ? [...resolvePermissions(role)] : []);
  const describeRole = (role?: Role, otherRole?: Role): object | undefined =>
    role && {
      name: role.name,
      description: role.description,
      isPlatformWide: role.isPlatformWide,
      permissions: difference(listPermissions(role), listPermissions(otherRole)),
    };
  return recordAudit(context, {
    moduleName: 'role',
    action,
    communityId: null,
    recordId: id,
    recordName: getRoleName(id, name, context.translate),
    before: describeRole(before, after),
    after: describeRole(after, before),
  });
}

export const routeTreeEndpoints = {
  routes: defineEndpoint(roleApi.routes, {
    permission: 'role.read',
    handle: async ({ db, actor, translate }) =>
      buildPermissionTree(actor.permissions, await listMenuOverrides(db), translate),
  }),
};

export const roleListEndpoints = {
  list: defineEndpoint(roleApi.list, {
    permission: 'role.read',
    async handle({ db, translate }) {
      const [roles, overrides] = await Promise.all([listRoles(db), listMenuOverrides(db)]);
      return roles.map((role) => ({
        ...role,
        key: role.id,
        name: getRoleName(role.id, role.name, translate),
        description: role.description ?? getDefaultTexts(role.id, translate).description,
        isBuiltIn: isBuiltInRole(role.id),
        permissions: [...resolvePermissions(role)],
        routes: buildPermissionTree(resolvePermissions(role), overrides, translate),
      }));
    },
  }),
};

export const roleCreationEndpoints = {
  add: defineEndpoint(roleApi.add, {
    permission: 'role.write',
    async handle(context) {
      const { db, input } = context;
      const { name, description, isPlatformWide } = input;
      const id = await roleQueries.insert(db, {
        name,
        description,
        isPlatformWide,
        grantedPermissions: readPermissions(context, input),
      });
      await auditRole(context, 'create', undefined, await roleQueries.find(db, 'all', id));
      return { id, key: id };
    },
  }),
};

export const roleEndpoints = {
  edit: defineEndpoint(roleApi.edit, {
    permission: 'role.write',
    async handle(context) {
      const { db, input, translate } = context;
      const role = await lockEditableRole(context);
      requireVersion(role, input.rowVersion ?? role.rowVersion);
      const permissions = readPermissions(context, role) ?? [...resolvePermissions(role)];
      const defaultPermissions = [...getDefaultPermissions(role.id)];
      // A built-in text that comes back unchanged stays translatable.
      const defaultTexts = getDefaultTexts(role.id, translate);
      await roleQueries.update(db, role.id, {
        name: input.name === defaultTexts.name ? null : input.name,
        description: input.description === defaultTexts.description ? null : input.description,
        grantedPermissions: difference(permissions, defaultPermissions),
        revokedPermissions: difference(defaultPermissions, permissions),
      });
      await closeRoleStreams(db, role.id);
      await auditRole(context, 'update', role, await roleQueries.find(db, 'all', role.id));
      return SUCCESS;
    },
  }),

  del: defineEndpoint(roleApi.del, {
    permission: 'role.write',
    async handle(context) {
      const role = await lockEditableRole(context);
      if (isBuiltInRole(role.id)) throw new ApiError(409, 'role.errors.builtIn');
      await explainReferences(deleteRole(context.db, role.id), context.translate);
      await auditRole(context, 'delete', role);
      return SUCCESS;
    },
  }),
};
