'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { cardNumberColumn, cardTones } from '@/components/access/cards/CardNumber';
import { DoorList } from '@/components/access/doors/DoorList';
import { DetailList } from '@/components/ui/DetailList';
import { Dialog, DialogBody } from '@/components/ui/Dialog';
import { CONFIRMATION_REFRESH_INTERVAL_MS } from '@/constants/devices';
import type { Card } from '@/contracts/access/card';
import { deviceCredentialApi } from '@/contracts/devices/deviceCredential';
import { useApiQuery } from '@/hooks/useApi';

const OPTIONAL_FIELDS = [
  'apartmentLabel',
  'accessGroupName',
  'serviceCardTypeName',
  'deviceName',
  'replacedCardNumber',
  'remark',
] as const;

/** A card, and whether each of its doors has confirmed it. */
export function CardDetailDialog({ card }: { card: Card }): ReactNode {
  const t = useTranslations('cards');
  const doors = useApiQuery(
    deviceCredentialApi.ofCard,
    { cardId: card.id },
    { refetchInterval: CONFIRMATION_REFRESH_INTERVAL_MS, gcTime: 0 },
  );
  return (
    <Dialog title={t('title', { cardNumber: card.cardNumber })} layout="wideDrawer">
      <DialogBody>
        <DetailList
          record={card}
          fields={[
            'holderName',
            { field: 'status', tones: cardTones },
            cardNumberColumn,
            { field: 'validUntil', render: ({ validUntil }) => validUntil ?? t('noExpiry') },
            'issuedAt',
            ...OPTIONAL_FIELDS.filter((field) => card[field]),
          ]}
        />
        <DoorList query={doors} />
      </DialogBody>
    </Dialog>
  );
}
