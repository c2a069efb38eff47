'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import { FormDialog } from '@/components/form/FormDialog';
import { CommunityField } from '@/components/form/OptionFields';
import { NumberField, TextAreaField, TextField } from '@/components/form/TextFields';
import { Alert } from '@/components/ui/Alert';
import { useSession } from '@/contexts/SessionContext';
import { groupPurchaseOrderApi } from '@/contracts/shop/groupPurchaseOrder';
import type { Product } from '@/contracts/shop/product';
import { useIdempotencyKey } from '@/hooks/useIdempotencyKey';
import { formatMoney } from '@/logic/money';

function OrderTotal({
  product: { priceCents, joinedQuantity, thresholdQuantity },
}: {
  product: Product;
}): ReactNode {
  const t = useTranslations('shopCenter');
  const quantity = useWatch({ name: 'quantity' });
  const isValid =
    Number.isInteger(quantity) && quantity > 0 && Number.isSafeInteger(quantity * priceCents);
  const isBinding = joinedQuantity + (isValid ? quantity : 0) >= thresholdQuantity;
  return (
    <Alert>
      {t(isBinding ? 'bindingTotal' : 'total', {
        amount: isValid ? formatMoney(quantity * priceCents) : '–',
      })}
    </Alert>
  );
}

export function JoinPurchaseDialog({ product }: { product: Product }): ReactNode {
  const t = useTranslations('shopCenter');
  const { communityId } = useSession();
  const idempotencyKey = useIdempotencyKey();
  return (
    <FormDialog
      contract={groupPurchaseOrderApi.add}
      defaultValues={{
        communityId,
        productId: product.id,
        quantity: 1,
        expectedPriceCents: product.priceCents,
        idempotencyKey,
      }}
      title={t('join')}
      description={product.title}
      submitLabel={t('placeOrder')}
      successMessage={t('joined')}
    >
      <CommunityField />
      <NumberField name="quantity" label={t('quantity')} isRequired />
      <TextField
        name="mobile"
        label={t('deliveryMobile')}
        type="tel"
        autoComplete="tel"
        isRequired
      />
      <TextAreaField name="remark" rows={2} />
      <OrderTotal product={product} />
    </FormDialog>
  );
}
