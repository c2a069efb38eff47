'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { ArrearsReport } from '@/components/billing/reports/ArrearsReport';
import { CollectionReport } from '@/components/billing/reports/CollectionReport';
import { TakingsReport } from '@/components/billing/reports/TakingsReport';
import { PageHeader } from '@/components/ui/PageHeader';
import { useViewSwitch } from '@/components/ui/useViewSwitch';

const TABS = ['collection', 'arrears', 'takings'] as const;
const reportsByTab = {
  collection: CollectionReport,
  arrears: ArrearsReport,
  takings: TakingsReport,
};

export function FeeReportScreen(): ReactNode {
  const t = useTranslations('feeReport');
  const { view, viewSwitch } = useViewSwitch(TABS, (tab) => t(`tabs.${tab}`), { urlKey: 'tab' });
  const Report = reportsByTab[view];
  return (
    <div className="space-y-4">
      <PageHeader>{viewSwitch}</PageHeader>
      <Report />
    </div>
  );
}
