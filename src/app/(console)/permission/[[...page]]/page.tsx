import { getLocale } from 'next-intl/server';
import type { ReactNode } from 'react';
import { createPageMetadata, ModulePage } from '@/app/ModulePage';
import { ToolPage, type ToolPageDefinition, type ToolRouteProps } from '@/app/ToolPage';
import { getTranslator } from '@/backend/i18n/translator';
import { RoleEditor } from '@/components/accounts/RoleEditor';
import { ActionAccessTool } from '@/components/toolbox/permissions/ActionAccessTool';
import { PageAccessTool } from '@/components/toolbox/permissions/PageAccessTool';
import { platformTasks } from '@/constants/platformTasks';
import { getPermissionTitle } from '@/logic/accounts/permissionTree';

export const generateMetadata = createPageMetadata('permissionTool');

/** The titles come from eight namespaces, so they are built on the server. */
async function TitledActionAccessTool(): Promise<ReactNode> {
  const translate = getTranslator(await getLocale());
  const entries = platformTasks.map(({ permission }) => [
    permission,
    getPermissionTitle(permission, translate),
  ]);
  return <ActionAccessTool titlesByPermission={Object.fromEntries(entries)} />;
}

const pages: ToolPageDefinition[] = [
  { path: 'page', permission: 'role.read', screen: <PageAccessTool /> },
  { path: 'directive', screen: <TitledActionAccessTool /> },
  {
    path: 'role',
    permission: 'role.read',
    hasOwnHeading: true,
    screen: (
      <ModulePage name="role">
        <RoleEditor />
      </ModulePage>
    ),
  },
];

export default function PermissionToolPage({ params }: ToolRouteProps): ReactNode {
  return <ToolPage name="permissionTool" params={params} pages={pages} />;
}
