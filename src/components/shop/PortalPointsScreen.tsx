'use client';

import { useFormatter, useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { PortalCard } from '@/components/portal/PortalCard';
import { PortalScreen } from '@/components/portal/PortalScreen';
import { PointsChange } from '@/components/shop/PointsChange';
import {
  PortalPointsEntryList,
  PortalRewardList,
  PortalRewardOrderList,
} from '@/components/shop/PortalPointsLists';
import { Alert } from '@/components/ui/Alert';
import { QueryState } from '@/components/ui/States';
import { useViewSwitch } from '@/components/ui/useViewSwitch';
import { portalPointsApi } from '@/contracts/shop/portalPoints';
import { useApiQuery } from '@/hooks/useApi';
import type { PointsBalance } from '@/logic/shop/points';

const VIEWS = ['rewards', 'orders', 'history'] as const;

function BalanceCard({ balance, owedPoints }: PointsBalance): ReactNode {
  const t = useTranslations();
  const format = useFormatter();
  const { data: rules = [] } = useApiQuery(portalPointsApi.rules, {});
  return (
    <PortalCard>
      <p role="status" aria-label={t('portalPoints.balance')} className="text-sm text-muted">
        {t('portalPoints.balance')}
        <span className="mt-1 block font-heading text-4xl font-bold text-foreground">
          {format.number(balance)}
        </span>
      </p>
      {owedPoints > 0 && <Alert tone="warning">{t('portalPoints.owed', { owedPoints })}</Alert>}
      <ul className="space-y-1 border-t pt-3 text-sm empty:hidden">
        {rules.map(({ trigger, points }) => (
          <li key={trigger} className="flex justify-between gap-3">
            {t(`pointsRule.values.trigger.${trigger}`)}
            <PointsChange points={points} />
          </li>
        ))}
      </ul>
    </PortalCard>
  );
}

export function PortalPointsScreen(): ReactNode {
  const t = useTranslations('portalPoints');
  const summary = useApiQuery(portalPointsApi.summary, {});
  const { view, setView, viewSwitch } = useViewSwitch(VIEWS, (name) => t(`views.${name}`));
  return (
    <PortalScreen>
      <QueryState query={summary}>
        {({ balance, owedPoints }) => (
          <>
            <BalanceCard balance={balance} owedPoints={owedPoints} />
            {viewSwitch}
            {view === 'rewards' && (
              <PortalRewardList balance={balance} onRedeemed={() => setView('orders')} />
            )}
            {view === 'orders' && <PortalRewardOrderList />}
            {view === 'history' && <PortalPointsEntryList />}
          </>
        )}
      </QueryState>
    </PortalScreen>
  );
}
