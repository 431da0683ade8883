import Plane from 'lucide-react-native/icons/plane';
import SearchX from 'lucide-react-native/icons/search-x';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner, ErrorBanner } from '@/components/banner';
import { ListRow } from '@/components/list-row';
import { EmptyState, LoadingState } from '@/components/states';
import { Heading } from '@/components/text';
import { FavouriteRow, PlaceRow, RecentRow } from './place-rows';

const rowsOf = (Row, places, props) =>
  places.map((place) => (
    <Row key={`${place.placeId} ${place.lat} ${place.lng}`} place={place} {...props} />
  ));

/** Favourites first, then the search's results; before typing, recent places and the nearest airport. */
export function Suggestions({
  shortcuts,
  favourites,
  recent,
  airport,
  isOffline,
  near,
  onPick,
  ...search
}) {
  const { t } = useTranslation();
  const rows = { near, onPick };
  const saved = (
    <Section title={t('places.favourites.title')}>
      {favourites.map(({ id, label, place }) => (
        <FavouriteRow key={id} label={label} place={place} {...rows} />
      ))}
    </Section>
  );

  if (isOffline) {
    const retry = search.error && { label: t('common.retry'), onPress: search.retry };
    return (
      <>
        <Banner icon={WifiOff} text={t('places.offline')} action={retry} />
        {saved}
      </>
    );
  }
  if (search.isSearching) {
    return (
      <>
        {saved}
        <Results {...search} {...rows} />
        {shortcuts}
      </>
    );
  }
  return (
    <>
      {saved}
      {shortcuts}
      <Section title={t('places.recent')}>{rowsOf(RecentRow, recent, rows)}</Section>
      <Airports terminals={airport} {...rows} />
    </>
  );
}

/** With no position there is no nearest, so all of them wait behind one row. */
function Airports({ terminals, near, onPick }) {
  const { t } = useTranslation();
  const [isOpen, setIsOpen] = useState(false);
  const title = near ? t('places.nearestAirport') : t('places.airports');
  if (near || isOpen || terminals.length === 0)
    return <Section title={title}>{rowsOf(PlaceRow, terminals, { near, onPick })}</Section>;
  return <ListRow icon={Plane} title={title} onPress={() => setIsOpen(true)} />;
}

function Results({ text, places, isCurrent, notice, error, retry, near, onPick }) {
  const { t } = useTranslation();
  if (error) return <ErrorBanner error={error} onRetry={retry} />;
  if (!places) return <LoadingState />;
  if (places.length > 0) {
    const rows = rowsOf(PlaceRow, places, { near, onPick, disabled: !isCurrent });
    return <Section testID="results">{rows}</Section>;
  }
  return (
    <EmptyState
      icon={SearchX}
      title={notice ? t(`places.notices.${notice}.title`) : t('places.nothingFound')}
      text={notice ? t(`places.notices.${notice}.text`) : t('places.nothingFoundText', { text })}
    />
  );
}

function Section({ title, children, ...props }) {
  if (children.length === 0) return null;
  return (
    <View {...props}>
      {!!title && (
        <Heading variant="label" tone="muted">
          {title}
        </Heading>
      )}
      {children}
    </View>
  );
}
