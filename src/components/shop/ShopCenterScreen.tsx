'use client';

import { keepPreviousData } from '@tanstack/react-query';
import { ExternalLink, SearchX, ShoppingCart } from 'lucide-react';
import Link from 'next/link';
import { useTranslations } from 'next-intl';
import { useEffect, type ReactNode } from 'react';
import { useDebounceValue } from 'usehooks-ts';
import { CenterFilters } from '@/components/shop/CenterFilters';
import { JoinPurchaseDialog } from '@/components/shop/JoinPurchaseDialog';
import { ProductCard } from '@/components/shop/ProductCard';
import { ProductDrawer } from '@/components/shop/ProductDrawer';
import { useCenterFilters, type CenterFilterState } from '@/components/shop/useCenterFilters';
import { Pagination } from '@/components/table/Pagination';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { DialogButton } from '@/components/ui/DialogButton';
import { PageHeader } from '@/components/ui/PageHeader';
import { EmptyState, QueryState } from '@/components/ui/States';
import { useSession } from '@/contexts/SessionContext';
import { productApi, PUBLISHED_STATUS_CODE, type Product } from '@/contracts/shop/product';
import { useApiMutation, useApiQuery } from '@/hooks/useApi';
import { useOpenRecordId } from '@/hooks/useOpenRecordId';

const PAGE_SIZE = 10;
const SEARCH_DELAY_MS = 250;

function ProductGrid({
  filters,
  changeFilters,
  onOpen,
}: CenterFilterState & { onOpen: (id: number) => void }): ReactNode {
  const t = useTranslations();
  const [keyword] = useDebounceValue(filters.keyword, SEARCH_DELAY_MS);
  const pageNumber = Math.max(1, filters.page);
  const query = useApiQuery(
    productApi.list,
    {
      statusCode: PUBLISHED_STATUS_CODE,
      content: keyword || undefined,
      categoryId: filters.categoryId,
      price: filters.price,
      minPrice: filters.minPrice ?? undefined,
      maxPrice: filters.maxPrice ?? undefined,
      offset: (pageNumber - 1) * PAGE_SIZE,
      pageSize: PAGE_SIZE,
    },
    { placeholderData: keepPreviousData },
  );

  if (query.data?.items.length === 0) {
    return (
      <Card>
        <EmptyState icon={SearchX} title={t('shopCenter.noMatches')}>
          <Button onClick={() => changeFilters(null)}>{t('common.clearFilters')}</Button>
        </EmptyState>
      </Card>
    );
  }
  return (
    <QueryState query={query}>
      {({ items, totalCount }) => (
        <div aria-busy={query.isPlaceholderData} className="@container">
          <div className="mb-4 grid grid-cols-2 gap-3 @2xl:grid-cols-3 @4xl:grid-cols-5 @4xl:gap-4">
            {items.map((product) => (
              <ProductCard key={product.id} product={product} onOpen={() => onOpen(product.id)} />
            ))}
          </div>
          <Pagination
            pageNumber={pageNumber}
            pageSize={PAGE_SIZE}
            totalCount={totalCount}
            onPageChange={(page) => changeFilters({ page })}
          />
        </div>
      )}
    </QueryState>
  );
}

/** `isStandalone` is the centre in its own browser tab, without the console around it. */
export function ShopCenterScreen({ isStandalone }: { isStandalone?: boolean }): ReactNode {
  const t = useTranslations('shopCenter');
  const { hasPermission } = useSession();
  const filterState = useCenterFilters();
  const [openId, setOpenId] = useOpenRecordId();

  // The drawer reports a product that is missing, so a failed count needs no toast.
  const { mutate: recordView } = useApiMutation(productApi.recordView, { showsOwnError: true });
  useEffect(() => {
    if (openId) recordView({ id: openId });
  }, [openId, recordView]);

  const renderJoinButton = (product: Product): ReactNode => (
    <DialogButton
      variant="primary"
      disabled={
        !hasPermission('groupPurchaseOrder.write') ||
        (product.purchaseStatus !== 'open' && product.purchaseStatus !== 'succeeded')
      }
      dialog={<JoinPurchaseDialog product={product} />}
    >
      <ShoppingCart />
      {t('join')}
    </DialogButton>
  );

  return (
    <>
      <PageHeader>
        {hasPermission('groupPurchaseOrder.read') && (
          <Button asChild>
            <Link href="/shop/gather_user">
              <ShoppingCart />
              {t('orders')}
            </Link>
          </Button>
        )}
        {!isStandalone && (
          <Button asChild>
            <a href="/center/center" target="_blank">
              <ExternalLink />
              {t('openStandalone')}
            </a>
          </Button>
        )}
      </PageHeader>
      <CenterFilters {...filterState} />
      <ProductGrid {...filterState} onOpen={setOpenId} />
      {openId !== null && (
        <ProductDrawer
          id={openId}
          onClose={() => setOpenId(null)}
          renderActions={renderJoinButton}
        />
      )}
    </>
  );
}
