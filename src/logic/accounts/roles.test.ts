import { expect, it } from 'vitest';
import { getTranslator } from '@/backend/i18n/translator';
import { roleIds } from '@/constants/roles';
import { canHoldPermission } from '@/logic/accounts/roles';
import { getDefaultPermissions } from '@/logic/permissions';
import { listDefaultHolders } from '@test/support/permissionTable';

it('gives the account and support permissions to their default roles', () => {
  const table = {
    'staffAccount.read': [0, 1],
    'staffAccount.write': [0, 1],
    'role.read': [0],
    'role.write': [0],
    'menuItem.read': [0],
    'menuItem.write': [0],
    'permission.read': [0],
    'accountApplication.read': [0],
    'accountApplication.write': [0],
    'staffSession.read': [0],
    'staffSession.write': [0],
    'subscription.read': [0, 1],
    'subscription.write': [0],
    'integrationKey.read': [0, 1],
    'integrationKey.write': [0, 1],
    'messageSetting.read': [0],
    'messageSetting.write': [0],
    'devicePassword.read': [0],
    'devicePassword.write': [0],
    'auditEntry.read': [0, 1],
    'supportTicket.read': [0, 4],
    'supportTicket.write': [0, 4],
    'feedback.read': [0, 4],
    'feedback.write': [0, 4],
    'systemNotice.read': [0, 4],
    'systemNotice.write': [0, 4],
  };
  expect(listDefaultHolders(table)).toEqual(table);
});

it.each([roleIds.manager, roleIds.merchant])('lets role %d hold all of its defaults', (id) => {
  const role = { id, isPlatformWide: false };
  expect(
    [...getDefaultPermissions(id)].filter((permission) => !canHoldPermission(role, permission)),
  ).toEqual([]);
});

it.each(['errorLogEntry.read', 'article.write', 'merchant.read', 'product.review', 'role.write'])(
  'reserves %s for platform-wide roles',
  (permission) => {
    expect(canHoldPermission({ isPlatformWide: false }, permission)).toBe(false);
  },
);

it('never gives a merchant the monitoring dashboard', () => {
  expect(
    canHoldPermission({ id: roleIds.merchant, isPlatformWide: false }, 'monitoring.read'),
  ).toBe(false);
});

it('has a text for the action of every permission', () => {
  const actions = [...getDefaultPermissions(roleIds.administrator)].map(
    (permission) => permission.split('.')[1],
  );
  expect(
    actions.filter((action) => !getTranslator('en').has(`permissionActions.${action}`)),
  ).toEqual([]);
});
