'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { Table } from '@/components/table/Table';
import { Card } from '@/components/ui/Card';
import { platformTasks } from '@/constants/platformTasks';
import { useSession } from '@/contexts/SessionContext';

export function ActionAccessTool({
  titlesByPermission,
}: {
  titlesByPermission: Record<string, string>;
}): ReactNode {
  const t = useTranslations('permissionTool');
  const { user, hasPermission } = useSession();
  const rows = platformTasks.map((task) => ({
    ...task,
    name: t(`tasks.${task.id}`),
    isPermitted: hasPermission(task.permission),
  }));
  return (
    <Card title={user.roleName} className="overflow-hidden">
      <Table
        rows={rows}
        columns={[
          'name',
          { field: 'permission', render: ({ permission }) => titlesByPermission[permission] },
          { field: 'isPermitted', tones: { true: 'success', false: 'neutral' } },
        ]}
        getRowActions={({ permission, href }) => [{ label: t('start'), permission, href }]}
      />
    </Card>
  );
}
