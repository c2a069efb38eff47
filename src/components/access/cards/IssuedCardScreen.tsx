'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import {
  CardActionDialog,
  RenewalDialog,
  type CardAction,
} from '@/components/access/cards/CardActionDialogs';
import { CardDetailDialog } from '@/components/access/cards/CardDetailDialog';
import { cardNumberColumn, cardTones } from '@/components/access/cards/CardNumber';
import { CardNumberFields, useCardNumberFormat } from '@/components/access/cards/CardNumberFields';
import { DoorSummary } from '@/components/access/doors/DoorSummary';
import { CommunityField } from '@/components/form/OptionFields';
import { TextField } from '@/components/form/TextFields';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import type { RowAction } from '@/components/table/RowActions';
import type { TableFilter } from '@/components/table/useTableState';
import { DialogButton } from '@/components/ui/DialogButton';
import { CONFIRMATION_REFRESH_INTERVAL_MS } from '@/constants/devices';
import { useSession } from '@/contexts/SessionContext';
import {
  ISSUED_CARD_STATUSES,
  type Card,
  type CardActionContracts,
  type CardFilters,
} from '@/contracts/access/card';
import type { ResourceContracts } from '@/contracts/resource';
import { cardModuleNames, cardTransitions, isCardHeld } from '@/logic/access/cardWorkflow';
import { canTransition } from '@/logic/transitions';

interface IssuedCardScreenProps<RawFields, Fields> {
  kind: Exclude<Card['kind'], 'stock'>;
  api: ResourceContracts<Card, CardFilters, RawFields, Fields> & CardActionContracts;
  /** The columns between the holder and the status. */
  columns: (keyof Card)[];
  filters?: TableFilter<keyof CardFilters>[];
  /** The fields before the number. `isIssued` is true in the edit form. */
  renderHolderFields: (isIssued: boolean) => ReactNode;
  /** The fields after the number. */
  optionalFields?: ReactNode;
  actions?: ReactNode;
}

/** The list and the lifecycle that every kind of issued card shares. */
export function IssuedCardScreen<RawFields, Fields>(
  props: IssuedCardScreenProps<RawFields, Fields>,
): ReactNode {
  const { kind, api, columns, filters = [], renderHolderFields, optionalFields, actions } = props;
  const t = useTranslations();
  const { hasPermission } = useSession();
  const [cardNumberFormat] = useCardNumberFormat();
  const canWrite = hasPermission(`${cardModuleNames[kind]}.write`);
  const canRenew = (card: Card): boolean => canWrite && kind !== 'installer' && isCardHeld(card);

  function getRowActions(card: Card): RowAction[] {
    const createAction = (action: CardAction): RowAction => ({
      label: t(`cards.${action}`),
      isHidden: !canWrite || !canTransition(cardTransitions, card.status, action),
      isDestructive: action === 'revoke',
      dialog: <CardActionDialog api={api} card={card} action={action} />,
    });
    return [
      ...(['reportLoss', 'replace', 'resume'] as const).map(createAction),
      { label: t('doors.show'), dialog: <CardDetailDialog card={card} /> },
      {
        label: t('cards.renew'),
        isHidden: !canRenew(card),
        dialog: <RenewalDialog api={api} cards={[card]} />,
      },
      ...(['suspend', 'restock'] as const).map(createAction),
      {
        label: t('cards.history'),
        permission: 'cardHistoryEntry.read',
        href: `/opera_log/card_log?keyword=${card.cardNumber}`,
      },
      createAction('revoke'),
    ];
  }

  return (
    <ResourceScreen
      api={{ ...api, del: undefined }}
      columns={[
        cardNumberColumn,
        'holderName',
        'communityId',
        ...columns,
        { field: 'status', tones: cardTones },
        { field: 'validUntil', render: ({ validUntil }) => validUntil ?? t('cards.noExpiry') },
        {
          field: 'pendingDeviceCount',
          render: (card) => (
            <DialogButton
              variant="link"
              size="small"
              className="-mx-2.5"
              dialog={<CardDetailDialog card={card} />}
            >
              <DoorSummary counts={card} />
            </DialogButton>
          ),
        },
      ]}
      filters={[
        { field: 'status', values: ISSUED_CARD_STATUSES },
        { field: 'isConfirmed', values: [false, true] },
        ...filters,
      ]}
      refetchIntervalMs={CONFIRMATION_REFRESH_INTERVAL_MS}
      getRecordName={(card) => card.cardNumber}
      isLocked={(card) => !isCardHeld(card)}
      getRowActions={getRowActions}
      renderBulkActions={(cards) =>
        cards.some(canRenew) && (
          <DialogButton dialog={<RenewalDialog api={api} cards={cards.filter(canRenew)} />}>
            {t('cards.renew')}
          </DialogButton>
        )
      }
      actions={canWrite && actions}
      defaultValues={{ cardNumberFormat }}
      renderFields={(card) => (
        <>
          <CommunityField
            dependentFields={['residentId', 'accessGroupId', 'serviceCardTypeId', 'deviceId']}
          />
          {renderHolderFields(Boolean(card))}
          {!card && <CardNumberFields />}
          {optionalFields}
          <TextField name="remark" />
        </>
      )}
    />
  );
}
