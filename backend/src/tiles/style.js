// How the classes of layers.js look, in the app's colours. Sizes are in pixels, two to the point.

export const COLOURS = { sea: '#0F3460', shore: '#2B62A3', land: '#131A2B' };

/** `width` holds at zoom 14. */
export const ROAD_STYLES = {
  runway: { colour: '#27304A', width: 13 },
  service: { colour: '#303C5E', width: 1.6 },
  street: { colour: '#3C4A73', width: 2.6 },
  tertiary: { colour: '#445688', width: 3.4 },
  secondary: { colour: '#485E9C', width: 4 },
  primary: { colour: '#4A63AE', width: 4.4 },
  trunk: { colour: '#4B67BE', width: 4.8 },
  motorway: { colour: '#4D6BD0', width: 5.2 },
};

export function roadWidth({ width }, zoom) {
  const growthPerZoom = zoom > 14 ? 1.6 : 1.22;
  return Math.max(0.8, width * growthPerZoom ** (zoom - 14));
}

export const FONT_FILES = {
  'Inter Medium': '@expo-google-fonts/inter/500Medium/Inter_500Medium.ttf',
  'Inter SemiBold': '@expo-google-fonts/inter/600SemiBold/Inter_600SemiBold.ttf',
};

export const BADGE_SIZE = 34;
export const ICON_SIZE = 22;
export const LINE_HEIGHT = 1.15;

const bright = (size) => ({ font: 'Inter SemiBold', colour: '#F6F8FF', size });
const plain = (size, colour = '#A9B4D0') => ({ font: 'Inter Medium', colour, size });
/** `icon` is one of Lucide's, as in the app. Cyan is kept for the route. */
const spot = (icon, colour) => ({ ...plain(21, colour), icon });
const TRANSPORT = '#9DC1FF';

export const LABEL_STYLES = {
  metropolis: bright(30),
  city: bright(27),
  largeTown: bright(25),
  town: bright(23),
  village: plain(22),
  suburb: plain(22),
  district: plain(21),
  mainRoad: plain(21, '#DCE3F5'),
  street: plain(20, '#C8D1EA'),
  airportTerminal: { ...bright(23), colour: TRANSPORT, icon: 'plane' },
  portTerminal: spot('ship', TRANSPORT),
  terminal: spot('plane', TRANSPORT),
  railway: spot('train-front', TRANSPORT),
  metro: spot('tram-front', TRANSPORT),
  busStation: spot('bus-front', TRANSPORT),
  port: spot('anchor', TRANSPORT),
  rank: { ...spot('car-taxi-front', '#FFD166'), text: 'Taxi' },
  hotel: spot('bed-double', '#C5B3FF'),
  beach: spot('umbrella', '#7FE3BE'),
  hospital: spot('cross', '#FF9DB2'),
  mall: spot('shopping-bag', '#A9B4D0'),
  sight: spot('landmark', '#A9B4D0'),
};
