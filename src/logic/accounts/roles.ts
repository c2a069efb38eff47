import type { ModuleName, Permission } from '@/constants/modules';
import { roleIds } from '@/constants/roles';
import type { Translate } from '@/logic/translate';

/** These reach beyond any one community, so only a platform-wide role may hold them. */
const PLATFORM_GRANTS: ReadonlySet<string> = new Set<ModuleName | Permission>([
  'role',
  'menuItem',
  'permission',
  'accountApplication',
  'messageSetting',
  'devicePassword',
  'supportTicket',
  'feedback',
  'systemNotice',
  'article',
  'errorLogEntry',
  'merchant',
  'product.review',
  'productCategory.write',
  'productReview.write',
  'subscription.write',
  'community.create',
]);

export function isBuiltInRole(roleId: number): boolean {
  return Object.values<number>(roleIds).includes(roleId);
}

/** Needs the `roleNames` namespace. */
export function getRoleName(
  roleId: number,
  storedName: string | null,
  translate: Translate,
): string {
  return storedName ?? translate(`roleNames.${roleId}`);
}

/** Whether accounts with this role act in assigned communities. */
export function isCommunityRole(role: { id: number; isPlatformWide: boolean }): boolean {
  return !role.isPlatformWide && role.id !== roleIds.merchant;
}

export function canHoldPermission(
  role: { id?: number; isPlatformWide: boolean },
  permission: string,
): boolean {
  if (role.id === roleIds.merchant && permission === 'monitoring.read') return false;
  const [moduleName] = permission.split('.');
  return (
    role.isPlatformWide || !(PLATFORM_GRANTS.has(moduleName) || PLATFORM_GRANTS.has(permission))
  );
}
