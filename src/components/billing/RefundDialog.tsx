'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { Field } from '@/components/form/Field';
import { FormDialog } from '@/components/form/FormDialog';
import { MoneyField, TextAreaField } from '@/components/form/TextFields';
import { DetailList } from '@/components/ui/DetailList';
import { Select } from '@/components/ui/Select';
import { counterMethodSchema } from '@/contracts/billing/fields';
import { paymentApi, type Payment } from '@/contracts/billing/payment';
import { useIdempotencyKey } from '@/hooks/useIdempotencyKey';
import { formatReceiptNumber } from '@/logic/billing/receiptText';

export function RefundDialog({ payment }: { payment: Payment }): ReactNode {
  const t = useTranslations('payment');
  const { id, paymentMethod, receiptNumber } = payment;
  const methodName = t(`values.paymentMethod.${paymentMethod}`);
  const otherMethods = counterMethodSchema.options.filter((method) => method !== paymentMethod);
  return (
    <FormDialog
      contract={paymentApi.refund}
      defaultValues={{
        id,
        amountCents: payment.amountCents - payment.refundedCents,
        idempotencyKey: useIdempotencyKey(),
      }}
      title={
        receiptNumber
          ? t('refundReceiptTitle', { number: formatReceiptNumber(receiptNumber) })
          : t('refundTitle', { name: methodName })
      }
      description={t('refundHint')}
      submitLabel={t('refund')}
      successMessage={t('refunded')}
      isDestructive
    >
      <DetailList
        record={payment}
        fields={['apartmentLabel', 'payerName', 'amountCents', 'refundedCents']}
      />
      <MoneyField name="amountCents" label={t('refundAmount')} isRequired />
      <Field<string> name="paymentMethod" hint={t('refundShiftHint')}>
        {({ value, setValue, attributes }) => (
          <Select
            {...attributes}
            value={value}
            onChange={setValue}
            emptyLabel={paymentMethod === 'openingCredit' ? t('correction') : methodName}
            options={otherMethods.map((method) => ({
              value: method,
              label: t(`values.paymentMethod.${method}`),
            }))}
          />
        )}
      </Field>
      <TextAreaField name="reason" isRequired />
    </FormDialog>
  );
}
