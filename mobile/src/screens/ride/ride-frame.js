import { isActive, nextStop, stopOf } from '@taxi-request/common';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { BackButton } from '@/components/back-button';
import { IconCircle } from '@/components/icon';
import { MapScreen } from '@/components/map-screen';
import { STATUS_LOOKS, statusHeadline } from '@/components/ride/ride-status';
import { Heading, Text } from '@/components/text';
import { layout } from '@/design/layout';

const MAP_SHARE = 0.38;

/** The taxi and its next stop; or, with no taxi to show, the way to it, and otherwise the whole trip. */
function focusOf(ride) {
  const { quote, driverPosition: taxi } = ride;
  const end = nextStop(ride);
  const isMeeting = isActive(ride.status) && end === 'pickup';
  return taxi || isMeeting ? { points: [quote[end], stopOf(quote, end)] } : undefined;
}

/** A ride on the map, following the taxi, over a panel that starts with its status. */
export function RideFrame({ ride, role, subtitle, footer, children }) {
  const { t } = useTranslation();
  const { quote, driverPosition: taxi } = ride;
  const map = {
    // A ride that is known only from town to town has no line.
    route: quote.routePolyline ? quote : undefined,
    pickup: quote.pickup,
    destination: quote.destination,
    taxi,
    focus: focusOf(ride),
  };
  return (
    <MapScreen map={map} mapShare={MAP_SHARE} overlay={<BackButton />} footer={footer}>
      <View style={layout.row}>
        <IconCircle {...STATUS_LOOKS[ride.status]} />
        <View style={layout.fill}>
          <Heading level={1} aria-live="polite">
            {statusHeadline(t, ride, role)}
          </Heading>
          {!!subtitle && <Text tone="soft">{subtitle}</Text>}
        </View>
      </View>
      {children}
    </MapScreen>
  );
}
