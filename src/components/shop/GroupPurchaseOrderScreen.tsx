'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import {
  OrderDetailDialog,
  OrderStatusDialog,
  orderStatusTones,
  RatingDialog,
} from '@/components/shop/OrderDialogs';
import { DataTable } from '@/components/table/DataTable';
import type { RowAction } from '@/components/table/RowActions';
import { PageHeader } from '@/components/ui/PageHeader';
import { StarRating } from '@/components/ui/StarRating';
import { useSession } from '@/contexts/SessionContext';
import {
  groupPurchaseOrderApi,
  orderStatusSchema,
  type GroupPurchaseOrder,
} from '@/contracts/shop/groupPurchaseOrder';
import { merchantApi } from '@/contracts/shop/merchant';
import { productApi } from '@/contracts/shop/product';
import { orderActionPermissions, orderTransitions } from '@/logic/shop/workflows';
import { canTransition } from '@/logic/transitions';

function renderProduct({ productTitle, merchantName, rating }: GroupPurchaseOrder): ReactNode {
  return (
    <>
      {productTitle}
      <span className="block text-xs font-normal text-muted">
        {merchantName} {rating !== null && <StarRating value={rating} className="*:size-3" />}
      </span>
    </>
  );
}

export function GroupPurchaseOrderScreen(): ReactNode {
  const t = useTranslations();
  const { user, hasPermission } = useSession();

  const getRowActions = (order: GroupPurchaseOrder): RowAction[] => [
    ...(['ship', 'receive', 'cancel', 'decline'] as const).map((action) => ({
      label: t(`groupPurchaseOrder.actions.${action}`),
      permission: orderActionPermissions[action],
      isHidden: !canTransition(orderTransitions, order.status, action),
      isDestructive: orderTransitions[action].to === 'cancelled',
      dialog: <OrderStatusDialog order={order} action={action} />,
    })),
    {
      label: t('groupPurchaseOrder.rate'),
      permission: 'groupPurchaseOrder.write',
      isHidden:
        order.status !== 'received' || order.rating !== null || order.buyerAccountId !== user.id,
      dialog: <RatingDialog order={order} />,
    },
    { label: t('common.details'), dialog: <OrderDetailDialog order={order} /> },
  ];

  return (
    <>
      <PageHeader />
      <DataTable
        api={groupPurchaseOrderApi}
        columns={[
          { field: 'productTitle', render: renderProduct },
          'communityName',
          'quantity',
          'amountCents',
          { field: 'status', tones: orderStatusTones },
          'createdAt',
        ]}
        filters={[
          { field: 'status', values: orderStatusSchema.options },
          ...(hasPermission('product.read')
            ? [{ field: 'productId' as const, contract: productApi.data }]
            : []),
          ...(hasPermission('merchant.read')
            ? [{ field: 'merchantId' as const, contract: merchantApi.data }]
            : []),
          'dateRange',
        ]}
        // A merchant sells to every community, whichever one their account is assigned to.
        fixedInput={
          hasPermission('groupPurchaseOrder.fulfill') && !hasPermission('groupPurchaseOrder.write')
            ? { communityId: undefined }
            : undefined
        }
        getRowActions={getRowActions}
      />
    </>
  );
}
