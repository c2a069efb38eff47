import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { Chip } from '@/components/ui/Chip';

export function DueDate({ dueOn, isOverdue }: { dueOn: string; isOverdue: boolean }): ReactNode {
  const t = useTranslations('bill');
  return (
    <>
      {dueOn} {isOverdue && <Chip tone="danger">{t('overdue')}</Chip>}
    </>
  );
}
