'use client';

import { useTranslations } from 'next-intl';
import { useState, type ReactNode } from 'react';
import { useDebounceValue } from 'usehooks-ts';
import { Chip } from '@/components/ui/Chip';
import { SuggestionSearch } from '@/components/ui/SuggestionSearch';
import { useSession } from '@/contexts/SessionContext';
import { billingAccountApi, type AmountDue, type Payer } from '@/contracts/billing/account';
import { useApiQuery } from '@/hooks/useApi';
import { formatMoney } from '@/logic/money';

const SEARCH_DELAY_MS = 150;
const emptyTextKeys = { pending: 'loading', error: 'loadFailed', success: 'noMatches' } as const;

function PayerSummary({ payer }: { payer: Payer & AmountDue }): ReactNode {
  const t = useTranslations('bill');
  const { communityId, getCommunityName } = useSession();
  return (
    <>
      <span className="font-medium">
        {!communityId && getCommunityName(payer.communityId)} {payer.apartmentLabel}
      </span>
      {payer.payerName}
      <Chip>{t(`payerRoles.${payer.payerRole}`)}</Chip>
      <span className="ml-auto tabular-nums">
        {payer.balanceCents < 0
          ? `${t('credit')} ${formatMoney(-payer.balanceCents)}`
          : formatMoney(payer.dueCents)}
      </span>
    </>
  );
}

export function PayerSearch({ onSelect }: { onSelect: (payer: Payer) => void }): ReactNode {
  const t = useTranslations();
  const { communityId } = useSession();
  const [text, setText] = useState('');
  const keyword = text.trim();
  const [debouncedKeyword] = useDebounceValue(keyword, SEARCH_DELAY_MS);
  // The results always belong to the typed text, so that Enter never chooses an earlier match.
  const query = useApiQuery(
    billingAccountApi.search,
    { communityId, keyword },
    { enabled: keyword !== '' && keyword === debouncedKeyword, gcTime: 0 },
  );

  function selectPayer(payer: Payer): void {
    setText('');
    onSelect(payer);
  }

  return (
    <SuggestionSearch
      label={t('cashierCounter.findPayer')}
      placeholder={t('cashierCounter.findPayerHint')}
      text={text}
      onTextChange={setText}
      emptyText={t(`common.${emptyTextKeys[query.status]}`)}
      suggestions={(query.data ?? []).map((payer) => ({
        key: `${payer.apartmentId}:${payer.payerId}`,
        content: <PayerSummary payer={payer} />,
        onSelect: () => selectPayer(payer),
      }))}
    />
  );
}
