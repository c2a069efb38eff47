'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { CarPhoto } from '@/components/parking/CarPhoto';
import { ReceiptButton } from '@/components/parking/ReceiptButton';
import {
  CloseSessionDialog,
  CorrectEntryDialog,
  CorrectPlateDialog,
  PayFeeDialog,
  TicketDialog,
} from '@/components/parking/SessionDialogs';
import { sessionTones } from '@/components/parking/tones';
import { useDurationText } from '@/components/parking/useDurationText';
import { ModuleScope } from '@/components/providers/ModuleScope';
import { Table } from '@/components/table/Table';
import { Alert } from '@/components/ui/Alert';
import { Card } from '@/components/ui/Card';
import { DetailList } from '@/components/ui/DetailList';
import { Dialog, DialogBody, DialogFooter } from '@/components/ui/Dialog';
import { DialogButton } from '@/components/ui/DialogButton';
import { QueryState } from '@/components/ui/States';
import { PARKING_REFRESH_INTERVAL_MS } from '@/constants/parking';
import { useSession } from '@/contexts/SessionContext';
import {
  parkingSessionApi,
  type PricedSession,
  type SessionPayment,
} from '@/contracts/parking/parkingSession';
import { useApiQuery } from '@/hooks/useApi';
import { getSessionLabel } from '@/logic/parking/sessionLabel';
import { formatReceiptNumber } from '@/logic/billing/receiptText';

/** A user who may not read payments can open only the receipts that they issued. */
function PaymentReceipt({ payment }: { payment: SessionPayment }): ReactNode {
  const { user, hasPermission } = useSession();
  const { id, receiptNumber, collectorId } = payment;
  if (hasPermission('payment.read') || collectorId === user.id) {
    return <ReceiptButton paymentId={id} receiptNumber={receiptNumber} />;
  }
  return receiptNumber !== null && formatReceiptNumber(receiptNumber);
}

function SessionDetails({
  session,
}: {
  session: PricedSession & { payments: SessionPayment[] };
}): ReactNode {
  const t = useTranslations('parkingSession');
  const formatDuration = useDurationText();
  const exceptionFields = (['misreadPlate', 'note'] as const).filter((field) => session[field]);
  return (
    <DialogBody tabIndex={0}>
      {session.abnormalReason && (
        <Alert tone="warning">{t(`values.abnormalReason.${session.abnormalReason}`)}</Alert>
      )}
      <div className="grid grid-cols-2 gap-3">
        <CarPhoto
          kind="entry"
          fileId={session.entryPhotoFileId}
          detail={session.entryLaneName ?? t('typedEntry')}
        />
        <CarPhoto
          kind="exit"
          fileId={session.exitPhotoFileId}
          detail={session.exitLaneName ?? undefined}
        />
      </div>
      <DetailList
        record={session}
        fields={[
          { field: 'status', tones: sessionTones },
          'lotName',
          'category',
          'ownerName',
          'enteredAt',
          'exitedAt',
          {
            field: 'durationMinutes',
            render: ({ durationMinutes }) => formatDuration(durationMinutes),
          },
          'feeCents',
          'paidCents',
          'dueCents',
          ...exceptionFields,
        ]}
      />
      {session.payments.length > 0 && (
        <Card title={t('payments')} className="overflow-hidden shadow-none">
          <Table
            rows={session.payments}
            columns={[
              'createdAt',
              'amountCents',
              'refundedCents',
              {
                field: 'receiptNumber',
                render: (payment) => <PaymentReceipt payment={payment} />,
              },
            ]}
          />
        </Card>
      )}
    </DialogBody>
  );
}

function SessionActions({ session }: { session: PricedSession }): ReactNode {
  const t = useTranslations('parkingSession');
  const { hasPermission } = useSession();
  const isOpen = session.status === 'open';
  const hasActions = isOpen || session.dueCents > 0;
  if (!hasActions || !hasPermission(['parkingBooth.write', 'parkingSession.write'])) return null;
  return (
    <DialogFooter>
      {isOpen && hasPermission('parkingSession.write') && (
        <>
          <DialogButton dialog={<CloseSessionDialog session={session} />}>
            {t('close')}
          </DialogButton>
          <DialogButton dialog={<CorrectEntryDialog session={session} />}>
            {t('correctEntry')}
          </DialogButton>
        </>
      )}
      {isOpen && (
        <DialogButton dialog={<CorrectPlateDialog session={session} />}>
          {t('correctPlate')}
        </DialogButton>
      )}
      {isOpen && session.ticketNumber && (
        <DialogButton dialog={<TicketDialog session={session} />}>{t('ticket')}</DialogButton>
      )}
      {session.dueCents > 0 && (
        <DialogButton variant="primary" dialog={<PayFeeDialog session={session} />}>
          {t('pay')}
        </DialogButton>
      )}
    </DialogFooter>
  );
}

/** A session with its photos, price, payments and corrections. */
export function SessionDrawer({ id, onClose }: { id: number; onClose?: () => void }): ReactNode {
  const t = useTranslations('parkingSession');
  const query = useApiQuery(
    parkingSessionApi.quote,
    { id },
    { gcTime: 0, refetchInterval: PARKING_REFRESH_INTERVAL_MS },
  );
  return (
    <Dialog
      title={query.data ? getSessionLabel(query.data) : t('title')}
      layout="wideDrawer"
      onClose={onClose}
    >
      <ModuleScope name="parkingSession">
        <QueryState query={query}>
          {(session) => (
            <>
              <SessionDetails session={session} />
              <SessionActions session={session} />
            </>
          )}
        </QueryState>
      </ModuleScope>
    </Dialog>
  );
}
