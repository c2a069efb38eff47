'use client';

import { Plus } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { CardNumber, cardTones } from '@/components/access/cards/CardNumber';
import { ApartmentCardDialog } from '@/components/access/cards/ResidentCardForms';
import { DoorSummary } from '@/components/access/doors/DoorSummary';
import { Table } from '@/components/table/Table';
import { Card } from '@/components/ui/Card';
import { Chip } from '@/components/ui/Chip';
import { DialogButton } from '@/components/ui/DialogButton';
import { FieldValue } from '@/components/ui/FieldValue';
import { EmptyState, QueryState } from '@/components/ui/States';
import { MAX_PAGE_SIZE } from '@/constants/limits';
import { useSession } from '@/contexts/SessionContext';
import { accessCardApi } from '@/contracts/access/card';
import { faceApprovalApi } from '@/contracts/access/faceApproval';
import { mobileKeyApi } from '@/contracts/access/mobileKey';
import type { Apartment } from '@/contracts/communities/apartment';
import { useApiQuery } from '@/hooks/useApi';

/** The cards, faces and phone keys of an apartment's current residents. */
export function ApartmentAccessCard({ apartment }: { apartment: Apartment }): ReactNode {
  const t = useTranslations();
  const { hasPermission } = useSession();
  const input = {
    communityId: apartment.communityId,
    apartmentId: apartment.id,
    pageSize: MAX_PAGE_SIZE,
  };
  const cards = useApiQuery(accessCardApi.list, input);
  const faces = useApiQuery(
    faceApprovalApi.list,
    { ...input, status: 'approved' },
    { enabled: hasPermission('faceApproval.read') },
  );
  const keys = useApiQuery(mobileKeyApi.list, input, { enabled: hasPermission('mobileKey.read') });

  const rows = [
    ...(cards.data?.items ?? []).map((card) => ({
      id: `card${card.id}`,
      residentName: card.holderName,
      credential: <CardNumber {...card} />,
      status: <FieldValue row={card} field="status" tones={cardTones} />,
      doors: <DoorSummary counts={card} />,
      href: `/card/auth_card?keyword=${card.cardNumber}`,
    })),
    ...(faces.data?.items ?? []).map((face) => ({
      id: `face${face.id}`,
      residentName: face.residentName,
      credential: t('doors.face'),
      status: <Chip tone="success">{t('accessCard.values.status.active')}</Chip>,
      doors: <DoorSummary counts={face} />,
      href: `/quarter/faces?keyword=${encodeURIComponent(face.residentName)}`,
    })),
    ...(keys.data?.items ?? [])
      .filter(({ status }) => status !== 'revoked')
      .map((key) => ({
        id: `key${key.id}`,
        residentName: key.residentName,
        credential: t('apartmentAccess.mobileKey'),
        status: <FieldValue row={key} field="status" tones={cardTones} />,
        doors: null,
        href: `/device/mobile_lock?keyword=${encodeURIComponent(apartment.label)}`,
      })),
  ];

  return (
    <Card
      title={t('apartmentAccess.title')}
      className="overflow-hidden"
      actions={
        hasPermission('accessCard.write') &&
        apartment.occupancyStatus !== 'vacant' && (
          <DialogButton size="small" dialog={<ApartmentCardDialog apartment={apartment} />}>
            <Plus />
            {t('accessCard.add')}
          </DialogButton>
        )
      }
    >
      <QueryState query={cards}>
        {() =>
          rows.length === 0 ? (
            <EmptyState title={t('apartmentAccess.empty')} />
          ) : (
            <Table
              rows={rows}
              columns={[
                'residentName',
                {
                  field: 'credential',
                  label: t('apartmentAccess.fields.credential'),
                  render: (row) => row.credential,
                },
                { field: 'status', render: (row) => row.status },
                { field: 'doors', label: t('doors.title'), render: (row) => row.doors },
              ]}
              getRowActions={({ href }) => [{ label: t('common.details'), href }]}
            />
          )
        }
      </QueryState>
    </Card>
  );
}
