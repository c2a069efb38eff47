'use client';

import { PackageX } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { ModuleScope } from '@/components/providers/ModuleScope';
import { ProductReviews } from '@/components/shop/ProductReviews';
import { ProductScore } from '@/components/shop/ProductScore';
import { PurchaseProgress } from '@/components/shop/PurchaseProgress';
import { Alert } from '@/components/ui/Alert';
import { DetailList } from '@/components/ui/DetailList';
import { Dialog, DialogBody, DialogFooter } from '@/components/ui/Dialog';
import { Photo } from '@/components/ui/Photo';
import { RichText } from '@/components/ui/RichText';
import { EmptyState, QueryState } from '@/components/ui/States';
import { productApi, type Product } from '@/contracts/shop/product';
import { useApiQuery } from '@/hooks/useApi';
import { getFileUrl } from '@/logic/fileUrl';

function ProductDetails({ product }: { product: Product }): ReactNode {
  const t = useTranslations('product');
  return (
    <DialogBody>
      {product.rejectionReason && (
        <Alert tone="warning">{t('rejectedBecause', { reason: product.rejectionReason })}</Alert>
      )}
      <div className="grid grid-cols-2 gap-2 empty:hidden sm:grid-cols-3">
        {product.photoFileIds.map((fileId, index) => (
          <Photo
            key={index}
            url={getFileUrl(fileId)}
            thumbnailUrl={getFileUrl(fileId, 'thumbnail')}
            alt={t('photo', { position: index + 1 })}
            className="aspect-4/3 size-auto w-full"
          />
        ))}
      </div>
      <p className="flex items-baseline gap-2 text-muted">
        {t('fields.price')}
        <span className="font-heading text-2xl font-bold text-danger">¥{product.price}</span>
      </p>
      <PurchaseProgress product={product} />
      <DetailList
        record={product}
        fields={[
          'contactName',
          'mobile',
          'categoryName',
          'thresholdQuantity',
          'deadlineAt',
          { field: 'rating', render: () => <ProductScore product={product} /> },
          'viewCount',
        ]}
      />
      <section className="space-y-3 border-t pt-4">
        <h3>{t('fields.content')}</h3>
        {product.content ? (
          <RichText html={product.content} />
        ) : (
          <p className="text-muted">{t('noDetails')}</p>
        )}
        {product.pictureFileIds.map((fileId, index) => (
          <Photo
            key={index}
            url={getFileUrl(fileId)}
            alt={t('picture', { position: index + 1 })}
            className="size-auto min-h-24 w-full"
          />
        ))}
      </section>
      <ProductReviews productId={product.id} />
    </DialogBody>
  );
}

interface ProductDrawerProps {
  id: number;
  onClose: () => void;
  renderActions: (product: Product) => ReactNode;
}

export function ProductDrawer({ id, onClose, renderActions }: ProductDrawerProps): ReactNode {
  const t = useTranslations('product');
  const query = useApiQuery(productApi.detail, { id });
  return (
    <ModuleScope name="product">
      <Dialog
        title={query.data?.title ?? t('title')}
        description={query.data?.merchantName}
        layout="wideDrawer"
        onClose={onClose}
      >
        {query.error?.status === 404 ? (
          <EmptyState icon={PackageX} title={t('errors.unavailable')} />
        ) : (
          <QueryState query={query}>
            {(product) => (
              <>
                <ProductDetails product={product} />
                <DialogFooter>{renderActions(product)}</DialogFooter>
              </>
            )}
          </QueryState>
        )}
      </Dialog>
    </ModuleScope>
  );
}
