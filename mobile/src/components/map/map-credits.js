import { useTranslation } from 'react-i18next';
import { Linking, Platform, StyleSheet, View } from 'react-native';
import { colours, radius, space } from '@/design/tokens';
import { Text } from '../text';
import { MapboxLogo } from './mapbox-logo';

const LOGO_SIZE = { width: 88, height: 23 };
export const CREDITS_HEIGHT = LOGO_SIZE.height + 2;

const OSM_COPYRIGHT = 'https://www.openstreetmap.org/copyright';

const linkTo = (href) =>
  Platform.OS === 'web'
    ? { href, hrefAttrs: { target: '_blank', rel: 'noopener' } }
    : { role: 'link', onPress: () => Linking.openURL(href) };

/** What the tiles' terms ask for: for Mapbox, its logo and three links. */
export function MapCredits({ tiles, bottom }) {
  const { t } = useTranslation();
  const isMapbox = tiles.provider === 'mapbox';
  const links = isMapbox
    ? [
        ['© Mapbox', 'https://www.mapbox.com/about/maps/'],
        ['© OpenStreetMap', OSM_COPYRIGHT],
        [t('places.improveMap'), 'https://www.mapbox.com/map-feedback/'],
      ]
    : [[tiles.attribution, OSM_COPYRIGHT]];
  return (
    <View style={[styles.credits, { bottom: bottom + 2 }]}>
      {isMapbox && (
        <View testID="mapbox-logo" aria-hidden>
          <MapboxLogo {...LOGO_SIZE} />
        </View>
      )}
      <View style={styles.links}>
        {links.map(([words, href]) => (
          <Text key={href} variant="credit" tone="soft" {...linkTo(href)}>
            {words}
          </Text>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  credits: {
    position: 'absolute',
    left: space.sm,
    right: space.sm,
    flexDirection: 'row',
    alignItems: 'flex-end',
    pointerEvents: 'box-none',
  },
  links: {
    flexShrink: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: space.xxs,
    marginLeft: 'auto',
    paddingHorizontal: space.xxs,
    borderRadius: radius.xs,
    backgroundColor: colours.scrim,
  },
});
