import Radar from 'lucide-react-native/icons/radar';
import { useTranslation } from 'react-i18next';
import { useOffersQuery } from '@/api/driver';
import { EmptyState, ErrorState, LoadingState } from '@/components/states';
import { useOffers } from '@/state/offers';
import { OfferCard } from './offer-card';

export function OfferList() {
  const { t } = useTranslation();
  const { isPending, error, refetch } = useOffersQuery();
  const { offers, closed, position } = useOffers();
  const firstOpen = offers.find(({ rideId }) => !closed[rideId]);

  if (offers.length > 0) {
    return offers.map((offer) => (
      <OfferCard
        key={offer.rideId}
        offer={offer}
        position={position}
        closedBecause={closed[offer.rideId]}
        leading={offer === firstOpen}
      />
    ));
  }
  if (error) return <ErrorState error={error} onRetry={refetch} />;
  if (isPending) return <LoadingState />;
  return (
    <EmptyState icon={Radar} title={t('driver.offers.empty')} text={t('driver.offers.emptyHint')} />
  );
}
