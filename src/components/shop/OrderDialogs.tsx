'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { Field } from '@/components/form/Field';
import { FormDialog } from '@/components/form/FormDialog';
import { TextAreaField } from '@/components/form/TextFields';
import type { Tone } from '@/components/ui/Chip';
import { DetailList } from '@/components/ui/DetailList';
import { Dialog, DialogBody } from '@/components/ui/Dialog';
import { StarRatingInput } from '@/components/ui/StarRating';
import {
  groupPurchaseOrderApi,
  type GroupPurchaseOrder,
} from '@/contracts/shop/groupPurchaseOrder';
import { productReviewApi } from '@/contracts/shop/productReview';
import type { OrderAction } from '@/logic/shop/workflows';

export const orderStatusTones: Record<GroupPurchaseOrder['status'], Tone> = {
  pending: 'warning',
  confirmed: 'info',
  shipped: 'info',
  received: 'success',
  cancelled: 'neutral',
  lapsed: 'neutral',
};

export function OrderStatusDialog({
  order,
  action,
}: {
  order: GroupPurchaseOrder;
  action: OrderAction;
}): ReactNode {
  const t = useTranslations('groupPurchaseOrder');
  return (
    <FormDialog<{ id: number }, GroupPurchaseOrder>
      contract={groupPurchaseOrderApi[action]}
      defaultValues={{ id: order.id }}
      title={t(`actions.${action}`)}
      description={`${order.productTitle} × ${order.quantity} · ${order.communityName}`}
      submitLabel={t(`actions.${action}`)}
      isDestructive={action === 'cancel' || action === 'decline'}
    >
      {(action === 'ship' || action === 'decline') && (
        <TextAreaField name="merchantNote" isRequired={action === 'decline'} />
      )}
    </FormDialog>
  );
}

export function RatingDialog({ order }: { order: GroupPurchaseOrder }): ReactNode {
  const t = useTranslations('groupPurchaseOrder');
  return (
    <FormDialog
      contract={productReviewApi.add}
      defaultValues={{ orderId: order.id }}
      title={t('rate')}
      description={order.productTitle}
    >
      <Field<number> name="rating" isRequired>
        {({ value, setValue, attributes }) => (
          <StarRatingInput
            ref={attributes.ref}
            label={t('fields.rating')}
            value={value}
            onChange={setValue}
          />
        )}
      </Field>
      <TextAreaField name="comment" />
    </FormDialog>
  );
}

export function OrderDetailDialog({ order }: { order: GroupPurchaseOrder }): ReactNode {
  return (
    <Dialog title={order.productTitle} description={order.merchantName} layout="medium">
      <DialogBody>
        <DetailList
          record={order}
          fields={[
            { field: 'status', tones: orderStatusTones },
            'createdAt',
            'buyerName',
            'unitPriceCents',
            'quantity',
            'amountCents',
            'communityName',
            'mobile',
            'address',
            'remark',
            'merchantNote',
          ]}
        />
      </DialogBody>
    </Dialog>
  );
}
