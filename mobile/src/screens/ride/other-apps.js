import { Platform } from 'react-native';

/** The address that opens directions to a point. Android lets the driver choose the app. */
export function directionsUrl({ lat, lng }) {
  const point = `${lat},${lng}`;
  return Platform.select({
    ios: `https://maps.apple.com/?daddr=${point}&dirflg=d`,
    android: `geo:${point}?q=${point}`,
    default: `https://www.google.com/maps/dir/?api=1&destination=${point}&travelmode=driving`,
  });
}

/** The address that dials a number as people write it: the zero in "+44 (0)20…" is not dialled. */
export const callUrl = (phone) => `tel:${phone.replace(/(?<=\+.*)\(0\)|[^\d+]/g, '')}`;
