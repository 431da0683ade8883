import SearchX from 'lucide-react-native/icons/search-x';
import Star from 'lucide-react-native/icons/star';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner, ErrorBanner } from '@/components/banner';
import { ListRow } from '@/components/list-row';
import { placeIcon } from '@/components/place-icon';
import { EmptyState, LoadingState } from '@/components/states';
import { Heading } from '@/components/text';
import { placeDetail, placeInFull, placeName } from '@/i18n/place-text';

/** Favourites first, then the search's results; before typing, the airports. */
export function Suggestions({ shortcuts, favourites, airports, isOffline, onPick, ...search }) {
  const { t } = useTranslation();
  const saved = <FavouriteRows favourites={favourites} onPick={onPick} />;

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
        <Results {...search} onPick={onPick} />
        {shortcuts}
      </>
    );
  }
  return (
    <>
      {saved}
      {shortcuts}
      <PlaceRows title={t('places.airports')} places={airports} onPick={onPick} />
    </>
  );
}

function Results({ text, places, error, retry, onPick }) {
  const { t } = useTranslation();
  if (error) return <ErrorBanner error={error} onRetry={retry} />;
  if (!places) return <LoadingState />;
  if (places.length > 0) return <PlaceRows testID="results" places={places} onPick={onPick} />;
  return (
    <EmptyState
      icon={SearchX}
      title={t('places.nothingFound')}
      text={t('places.nothingFoundText', { text })}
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

function FavouriteRows({ favourites, onPick }) {
  const { t } = useTranslation();
  return (
    <Section title={t('places.favourites.title')}>
      {favourites.map(({ id, label, place }) => (
        <ListRow
          key={id}
          icon={Star}
          tone="warning"
          title={label}
          subtitle={placeInFull(t, place)}
          trailing={null}
          onPress={() => onPick(place)}
        />
      ))}
    </Section>
  );
}

function PlaceRows({ places, onPick, ...props }) {
  const { t } = useTranslation();
  return (
    <Section {...props}>
      {places.map((place) => (
        <ListRow
          key={`${place.placeId} ${place.lat} ${place.lng}`}
          icon={placeIcon(place)}
          title={placeName(t, place)}
          subtitle={placeDetail(t, place)}
          trailing={null}
          onPress={() => onPick(place)}
        />
      ))}
    </Section>
  );
}
