'use client';

import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { FormDialog } from '@/components/form/FormDialog';
import { TextAreaField } from '@/components/form/TextFields';
import { CoverImage } from '@/components/shop/CoverImage';
import { ProductDrawer } from '@/components/shop/ProductDrawer';
import { ProductFields } from '@/components/shop/ProductFields';
import { PurchaseProgress } from '@/components/shop/PurchaseProgress';
import { ResourceScreen } from '@/components/table/ResourceScreen';
import type { RowAction } from '@/components/table/RowActions';
import type { Tone } from '@/components/ui/Chip';
import { DialogButton } from '@/components/ui/DialogButton';
import { useSession } from '@/contexts/SessionContext';
import { merchantApi } from '@/contracts/shop/merchant';
import { productApi, productStatusSchema, type Product } from '@/contracts/shop/product';
import { productCategoryApi } from '@/contracts/shop/productCategory';
import { useOpenRecordId } from '@/hooks/useOpenRecordId';
import {
  isProductEditable,
  productActionPermissions,
  productTransitions,
  type ProductAction,
} from '@/logic/shop/workflows';
import { canTransition } from '@/logic/transitions';

const statusTones: Record<Product['productStatus'], Tone> = {
  draft: 'neutral',
  inReview: 'warning',
  published: 'success',
  withdrawn: 'neutral',
  rejected: 'danger',
};

function StatusDialog({ product, action }: { product: Product; action: ProductAction }): ReactNode {
  const t = useTranslations(`product.actions.${action}`);
  return (
    <FormDialog<{ id: number }, Product>
      contract={productApi[action]}
      defaultValues={{ id: product.id, rowVersion: product.rowVersion }}
      title={t('label')}
      description={t('description', { title: product.title })}
      submitLabel={t('label')}
      isDestructive={action === 'reject' || action === 'withdraw'}
    >
      {action === 'reject' && <TextAreaField name="rejectionReason" isRequired />}
    </FormDialog>
  );
}

export function ProductScreen(): ReactNode {
  const t = useTranslations('product');
  const { user, hasPermission } = useSession();
  const [openId, setOpenId] = useOpenRecordId();
  const isReviewer = hasPermission('product.review');

  const listStatusActions = (product: Product, actions: ProductAction[]): RowAction[] =>
    actions
      .filter(
        (action) =>
          canTransition(productTransitions, product.productStatus, action) &&
          hasPermission(productActionPermissions[action]),
      )
      .map((action) => ({
        label: t(`actions.${action}.label`),
        isDestructive: action === 'reject' || action === 'withdraw',
        dialog: <StatusDialog product={product} action={action} />,
      }));

  const renderTitle = ({ id, title, photoFileIds, rejectionReason }: Product): ReactNode => (
    <button
      type="button"
      onClick={() => setOpenId(id)}
      className="flex items-center gap-3 text-left hover:text-primary"
    >
      <CoverImage fileId={photoFileIds[0]} className="size-10 shrink-0 rounded-md" />
      <span>
        {title}
        <span className="block text-xs font-normal text-danger">{rejectionReason}</span>
      </span>
    </button>
  );

  return (
    <>
      <ResourceScreen
        api={productApi}
        columns={[
          { field: 'title', render: renderTitle },
          isReviewer ? 'merchantName' : 'categoryName',
          'priceCents',
          { field: 'productStatus', tones: statusTones },
          {
            field: 'purchaseStatus',
            render: (product) =>
              product.purchaseStatus && (
                <div className="w-48">
                  <PurchaseProgress product={product} />
                </div>
              ),
          },
          'viewCount',
        ]}
        filters={[
          { field: 'productStatus', values: productStatusSchema.options },
          { field: 'categoryId', contract: productCategoryApi.data },
          ...(isReviewer ? [{ field: 'merchantId' as const, contract: merchantApi.data }] : []),
        ]}
        getRowActions={(product) => [
          {
            label: t('review'),
            isHidden: !isReviewer || product.productStatus !== 'inReview',
            onSelect: () => setOpenId(product.id),
          },
          ...listStatusActions(product, ['submit', 'withdraw']),
          {
            label: t('showOrders'),
            permission: 'groupPurchaseOrder.read',
            isHidden: product.productStatus === 'draft',
            href: `/shop/gather_user?productId=${product.id}`,
          },
        ]}
        getRecordName={({ title }) => title}
        isLocked={(product) => !isProductEditable(product)}
        drawerLayout="wideDrawer"
        defaultValues={{ thresholdQuantity: 10, contactName: user.name }}
        renderFields={(product) => <ProductFields isNew={!product} />}
      />
      {openId !== null && (
        <ProductDrawer
          id={openId}
          onClose={() => setOpenId(null)}
          renderActions={(product) =>
            listStatusActions(product, ['withdraw', 'reject', 'submit', 'approve']).map(
              ({ label, dialog, isDestructive }) => (
                <DialogButton
                  key={label}
                  dialog={dialog}
                  variant={isDestructive ? 'outline' : 'primary'}
                >
                  {label}
                </DialogButton>
              ),
            )
          }
        />
      )}
    </>
  );
}
