// What tiles show and how, in the app's colours. Sizes are in pixels, two to the point.
// Features store their index in ROADS or LABELS: reordering them changes the map's format.

export const COLOURS = { sea: '#070B14', shore: '#1B2A52', land: '#10182B' };

/** In painting order. `width` holds at zoom 14. Link roads share their class and appear later. */
export const ROADS = [
  { values: ['runway'], minZoom: 11, colour: '#18223C', width: 13 },
  { values: ['service', 'pedestrian'], minZoom: 14, colour: '#1A2543', width: 1.3 },
  {
    values: ['residential', 'living_street', 'unclassified', 'road'],
    minZoom: 12,
    colour: '#1F2D53',
    width: 2.3,
  },
  { values: ['tertiary'], minZoom: 10, colour: '#263869', width: 3 },
  { values: ['secondary'], minZoom: 9, colour: '#2A3E78', width: 3.6 },
  { values: ['primary'], minZoom: 8, colour: '#2E4488', width: 4.2 },
  { values: ['trunk'], minZoom: 7, colour: '#324B9C', width: 4.6 },
  { values: ['motorway'], minZoom: 5, colour: '#3853B0', width: 5 },
];
export const LINK_MIN_ZOOM = 12;

export function roadWidth({ width }, zoom) {
  const growthPerZoom = zoom > 14 ? 1.55 : 1.2;
  return Math.max(1, width * growthPerZoom ** (zoom - 14));
}

export const FONT_FILES = {
  'Inter Medium': '@expo-google-fonts/inter/500Medium/Inter_500Medium.ttf',
  'Inter SemiBold': '@expo-google-fonts/inter/600SemiBold/Inter_600SemiBold.ttf',
};

const bright = { font: 'Inter SemiBold', colour: '#C8D1EA' };
const muted = { font: 'Inter Medium', colour: '#8C99BA' };

/** The most important first. A settlement takes the first class that its `place` or size earns. */
export const LABELS = [
  { places: [], population: 500_000, minZoom: 4, maxZoom: 14, size: 28, ...bright },
  { places: ['city'], population: 100_000, minZoom: 6, maxZoom: 14, size: 26, ...bright },
  { places: [], population: 30_000, minZoom: 8, maxZoom: 15, size: 24, ...bright },
  { places: ['town'], minZoom: 9, maxZoom: 15, size: 23, ...bright },
  { places: ['village'], minZoom: 11, maxZoom: 16, size: 22, ...muted },
  { places: ['suburb'], minZoom: 13, maxZoom: 15, size: 21, ...muted },
  { places: ['quarter', 'neighbourhood', 'hamlet'], minZoom: 14, maxZoom: 15, size: 20, ...muted },
  { places: [], minZoom: 15, maxZoom: Infinity, size: 20, ...muted },
];
export const STREET_LABEL = LABELS.length - 1;
