'use client';

import { Eye } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ReactNode } from 'react';
import { CoverImage } from '@/components/shop/CoverImage';
import { ProductScore } from '@/components/shop/ProductScore';
import { PurchaseProgress } from '@/components/shop/PurchaseProgress';
import type { Product } from '@/contracts/shop/product';
import { truncateTitle } from '@/logic/shop/catalog';

export function ProductCard({
  product,
  onOpen,
}: {
  product: Product;
  onOpen: () => void;
}): ReactNode {
  const t = useTranslations('shopCenter');
  return (
    <article className="relative flex min-w-0 flex-col overflow-hidden rounded-card border bg-surface shadow-card hover:border-primary">
      <CoverImage fileId={product.photoFileIds[0]} className="aspect-4/3" />
      <div className="flex flex-1 flex-col gap-1.5 p-3">
        <button
          type="button"
          title={product.title}
          onClick={onOpen}
          className="mb-auto text-left font-semibold wrap-anywhere after:absolute after:inset-0"
        >
          {truncateTitle(product.title)}
        </button>
        <ProductScore product={product} />
        <div className="flex flex-wrap items-baseline justify-between gap-x-2 max-sm:flex-col">
          <span className="font-heading text-lg font-bold text-danger">¥{product.price}</span>
          <span className="text-xs text-muted">
            <Eye className="mr-1 inline size-3.5 align-text-bottom" />
            {t('viewCount', { count: product.viewCount })}
          </span>
        </div>
        <PurchaseProgress product={product} />
      </div>
    </article>
  );
}
