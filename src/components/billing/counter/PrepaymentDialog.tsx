'use client';

import { useTranslations } from 'next-intl';
import { useEffect, type ReactNode } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import type { PaymentFormProps } from '@/components/billing/counter/PaymentForm';
import { PaymentMethodField } from '@/components/billing/PaymentMethodField';
import { FieldRow } from '@/components/form/Field';
import { FormDialog } from '@/components/form/FormDialog';
import { OptionField } from '@/components/form/OptionFields';
import { NumberField, TextField } from '@/components/form/TextFields';
import { DetailList } from '@/components/ui/DetailList';
import { QueryState } from '@/components/ui/States';
import { prepaymentApi } from '@/contracts/billing/prepayment';
import { feeTypeApi } from '@/contracts/billing/feeType';
import { useApiQuery } from '@/hooks/useApi';
import { useIdempotencyKey } from '@/hooks/useIdempotencyKey';
import { formatMoney } from '@/logic/money';

/** Shows the quote, and makes its total the amount that the form sends. */
function Quote(): ReactNode {
  const t = useTranslations('cashierCounter');
  const { setValue } = useFormContext();

  const { data: input } = prepaymentApi.quote.input.safeParse(useWatch());
  const query = useApiQuery(prepaymentApi.quote, input!, {
    enabled: input !== undefined,
    gcTime: 0,
  });
  const payableCents = query.data?.payableCents;
  useEffect(() => setValue('amountCents', payableCents), [payableCents, setValue]);

  if (!input) return null;
  return (
    <QueryState query={query}>
      {(quote) => (
        <div className="rounded-lg bg-subtle p-4">
          <DetailList
            record={quote}
            fields={['startsOn', 'endsOn', 'feeCents', 'discountCents', 'dueCents', 'creditCents']}
          />
          <p className="mt-4 flex items-baseline justify-between border-t pt-3 font-medium">
            {t('payable')}{' '}
            <span className="font-heading text-2xl font-bold">
              {formatMoney(quote.payableCents)}
            </span>
          </p>
        </div>
      )}
    </QueryState>
  );
}

export function PrepaymentDialog({ account, methods, onPaid }: PaymentFormProps): ReactNode {
  const t = useTranslations('cashierCounter');
  const { communityId, apartmentId, payerId } = account;
  return (
    <FormDialog
      contract={prepaymentApi.pay}
      defaultValues={{
        apartmentId,
        payerId,
        monthCount: 12,
        paymentMethod: methods[0],
        idempotencyKey: useIdempotencyKey(),
      }}
      title={t('prepay')}
      description={`${account.apartmentLabel} · ${account.payerName}`}
      layout="medium"
      submitLabel={t('record')}
      successMessage={null}
      onSuccess={onPaid}
    >
      <FieldRow>
        <OptionField
          name="feeTypeId"
          contract={feeTypeApi.data}
          input={{ communityId, isActive: true, isPrepayable: true }}
          isRequired
        />
        <NumberField name="monthCount" isRequired />
      </FieldRow>
      <Quote />
      <FieldRow>
        <PaymentMethodField methods={methods} />
        <TextField name="reference" />
      </FieldRow>
      <TextField name="paidOn" type="date" />
    </FormDialog>
  );
}
