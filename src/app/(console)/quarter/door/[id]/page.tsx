import { notFound } from 'next/navigation';
import type { ReactNode } from 'react';
import { createPageMetadata, ModulePage } from '@/app/ModulePage';
import { ApartmentDetailScreen } from '@/components/communities/ApartmentDetailScreen';
import { idSchema } from '@/contracts/fields';

export const generateMetadata = createPageMetadata('apartment');

export default async function ApartmentDetailPage({
  params,
}: {
  params: Promise<{ id: string }>;
}): Promise<ReactNode> {
  const id = idSchema.safeParse(Number((await params).id)).data ?? notFound();
  return (
    <ModulePage
      name="apartment"
      namespaces={[
        'resident',
        'accessCard',
        'apartmentAccess',
        'cards',
        'doors',
        'vehicle',
        'parking',
        'bill',
        'repairTicket',
        'complaint',
      ]}
    >
      <ApartmentDetailScreen id={id} />
    </ModulePage>
  );
}
