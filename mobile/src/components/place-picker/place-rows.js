import { metresBetween } from '@taxi-request/common';
import Star from 'lucide-react-native/icons/star';
import { useTranslation } from 'react-i18next';
import { useNamedPlace } from '@/api/places';
import { ListRow } from '@/components/list-row';
import { placeIcon } from '@/components/place-icon';
import { Text } from '@/components/text';
import { useFormat } from '@/i18n/format';
import { placeDetail, placeInFull, placeName } from '@/i18n/place-text';

export function PlaceRow({ place, near, onPick, ...props }) {
  const { t } = useTranslation();
  return (
    <ListRow
      icon={placeIcon(place)}
      tone={place.reachable === false ? 'muted' : 'accent'}
      title={placeName(t, place)}
      subtitle={<Detail place={place} />}
      trailing={<Distance from={near} to={place} />}
      onPress={() => onPick(place)}
      {...props}
    />
  );
}

export function FavouriteRow({ label, place, ...props }) {
  const { t } = useTranslation();
  const looks = { icon: Star, tone: 'warning', title: label, subtitle: placeInFull(t, place) };
  return <PlaceRow place={place} {...looks} {...props} />;
}

/** It may have been picked in another language. */
export function RecentRow({ place, ...props }) {
  return <PlaceRow place={useNamedPlace(place)} {...props} />;
}

function Detail({ place }) {
  const { t } = useTranslation();
  const caveat =
    place.reachable === false ? t('places.noRoad') : place.approximate && t('places.approximate');
  return (
    <>
      {!!caveat && (
        <Text variant="caption" tone="warning">
          {`${caveat}\n`}
        </Text>
      )}
      {placeDetail(t, place)}
    </>
  );
}

/** In a straight line, so to the kilometre once it is far. */
function Distance({ from, to }) {
  const format = useFormat();
  if (!from) return null;
  const km = metresBetween(from, to) / 1000;
  return (
    <Text variant="caption" tone="soft" figures>
      {format.distance(km < 10 ? km : Math.round(km))}
    </Text>
  );
}
