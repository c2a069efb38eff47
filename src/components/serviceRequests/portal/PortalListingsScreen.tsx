'use client';

import { compact } from 'es-toolkit';
import { House, Phone } from 'lucide-react';
import { useTranslations } from 'next-intl';
import type { ComponentProps, ReactNode } from 'react';
import { FormDialog } from '@/components/form/FormDialog';
import { PortalCard } from '@/components/portal/PortalCard';
import { PortalList } from '@/components/portal/PortalList';
import { PortalScreen } from '@/components/portal/PortalScreen';
import { ListingFields, ListingPrice } from '@/components/serviceRequests/ListingFields';
import { PhotoList } from '@/components/serviceRequests/PhotoList';
import { NewRequestButton } from '@/components/serviceRequests/portal/NewRequestButton';
import { StatusChip } from '@/components/serviceRequests/StatusChip';
import { Alert } from '@/components/ui/Alert';
import { Button } from '@/components/ui/Button';
import { DialogButton } from '@/components/ui/DialogButton';
import { useViewSwitch } from '@/components/ui/useViewSwitch';
import { PORTAL_REFRESH_INTERVAL_MS } from '@/constants/serviceRequests';
import { useHousehold, useResidentSession } from '@/contexts/ResidentContext';
import {
  portalListingApi,
  type OwnListing,
  type PublishedListing,
} from '@/contracts/serviceRequests/portal';
import { MOBILE_PATTERN } from '@/logic/mobile';
import { listingTransitions } from '@/logic/serviceRequests/workflows';
import { canTransition } from '@/logic/transitions';

const VIEWS = ['rent', 'sale', 'own'] as const;

function ListingCard({
  listing,
  children,
  ...props
}: { listing: PublishedListing } & ComponentProps<typeof PortalCard>): ReactNode {
  const t = useTranslations('housingListing');
  const facts = [
    listing.buildingName,
    t('bedrooms', { count: listing.bedroomCount }),
    listing.area && `${Number(listing.area)} m²`,
  ];
  return (
    <PortalCard title={listing.title} subtitle={compact(facts).join(' · ')} {...props}>
      <p className="font-heading text-xl font-bold text-primary">
        <ListingPrice {...listing} />
      </p>
      <PhotoList fileIds={listing.photoFileIds} className="h-26 w-36 rounded-xl" />
      {listing.description && <p className="whitespace-pre-line">{listing.description}</p>}
      {children}
    </PortalCard>
  );
}

function OwnListingCard({ listing }: { listing: OwnListing }): ReactNode {
  const t = useTranslations();
  const closeLabel = t('housingListing.actions.close');
  const editDialog = (
    <FormDialog
      contract={portalListingApi.edit}
      defaultValues={listing}
      title={t('common.editRecord', { name: listing.title })}
      description={t('housingListing.portal.editHint')}
      layout="drawer"
      submitLabel={t('portalRequest.submit')}
    >
      <ListingFields uploadContract={portalListingApi.upload} />
    </FormDialog>
  );
  const closeDialog = (
    <FormDialog
      contract={portalListingApi.close}
      defaultValues={{ id: listing.id }}
      title={closeLabel}
      description={listing.title}
      submitLabel={closeLabel}
      isDestructive
    />
  );
  const actions = (
    <>
      {canTransition(listingTransitions, listing.status, 'close') && (
        <DialogButton dialog={closeDialog}>{closeLabel}</DialogButton>
      )}
      {canTransition(listingTransitions, listing.status, 'resubmit') && (
        <DialogButton dialog={editDialog}>{t('common.edit')}</DialogButton>
      )}
    </>
  );
  return (
    <ListingCard
      listing={listing}
      status={<StatusChip status={listing.status} />}
      actions={actions}
    >
      {listing.reason && <Alert tone="warning">{listing.reason}</Alert>}
    </ListingCard>
  );
}

function renderPublishedListing(listing: PublishedListing): ReactNode {
  const callButton = (
    <Button asChild className="h-auto shrink whitespace-normal">
      <a href={`tel:${listing.contactMobile}`}>
        <Phone />
        {listing.contactName} {listing.contactMobile}
      </a>
    </Button>
  );
  return <ListingCard listing={listing} actions={callButton} />;
}

/** The community's published listings, and an owner's own. */
export function PortalListingsScreen(): ReactNode {
  const t = useTranslations('housingListing');
  const { contact } = useResidentSession();
  const { occupancyType, residentName } = useHousehold();
  const isOwner = occupancyType === 'owner';
  const views = VIEWS.filter((name) => isOwner || name !== 'own');
  const { view, setView, viewSwitch } = useViewSwitch(views, (name) =>
    t(name === 'own' ? 'portal.own' : `values.kind.${name}`),
  );
  const addButton = (
    <NewRequestButton
      contract={portalListingApi.add}
      defaultValues={{
        kind: view === 'sale' ? 'sale' : 'rent',
        contactName: residentName,
        contactMobile: MOBILE_PATTERN.test(contact) ? contact : undefined,
      }}
      onSuccess={() => setView('own')}
    >
      <ListingFields uploadContract={portalListingApi.upload} />
    </NewRequestButton>
  );
  return (
    <PortalScreen
      feature="listings"
      description={t('portal.description')}
      action={isOwner && addButton}
    >
      {viewSwitch}
      {view === 'own' ? (
        <PortalList
          contract={portalListingApi.list}
          emptyIcon={House}
          emptyHint={t('portal.emptyHint')}
          refetchIntervalMs={PORTAL_REFRESH_INTERVAL_MS}
        >
          {(listing) => <OwnListingCard listing={listing} />}
        </PortalList>
      ) : (
        <PortalList
          contract={portalListingApi.published}
          input={{ kind: view }}
          emptyIcon={House}
          emptyHint={t('portal.emptyHint')}
          className="md:grid-cols-2"
        >
          {renderPublishedListing}
        </PortalList>
      )}
    </PortalScreen>
  );
}
