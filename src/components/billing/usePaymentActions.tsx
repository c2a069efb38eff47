import { useTranslations } from 'next-intl';
import { ReceiptDialog } from '@/components/billing/ReceiptDialog';
import { RefundDialog } from '@/components/billing/RefundDialog';
import type { RowAction } from '@/components/table/RowActions';
import { getStatementPath } from '@/constants/billing';
import type { Payment } from '@/contracts/billing/payment';

export function usePaymentActions({ linksToStatement = true } = {}): (
  payment: Payment,
) => RowAction[] {
  const t = useTranslations();
  return (payment) => [
    {
      label: t('receipt.dialogTitle'),
      isHidden: payment.receiptNumber === null,
      dialog: <ReceiptDialog paymentId={payment.id} />,
    },
    {
      label: t('payment.statement'),
      permission: 'statement.read',
      isHidden: !linksToStatement || !payment.apartmentId,
      href: getStatementPath(payment.apartmentId),
    },
    {
      label: t('payment.refund'),
      permission: 'payment.refund',
      isHidden: payment.status === 'refunded',
      isDestructive: true,
      dialog: <RefundDialog payment={payment} />,
    },
  ];
}
