import { configSchema } from '@taxi-request/common';
import { languageOf } from '../http/language.js';
import { route } from '../http/route.js';
import { airportPlace } from '../places/index.js';
import { MAX_ZOOM } from '../tiles/grid.js';

const OSM_CREDIT = '© OpenStreetMap contributors';

const OWN_TILES = {
  provider: 'backend',
  urlTemplate: '/tiles/{z}/{x}/{y}.png',
  maxZoom: MAX_ZOOM,
  attribution: OSM_CREDIT,
};

const mapboxTiles = (token) => ({
  provider: 'mapbox',
  urlTemplate: `https://api.mapbox.com/styles/v1/mapbox/dark-v11/tiles/256/{z}/{x}/{y}@2x?access_token=${token}`,
  maxZoom: 20,
  attribution: `© Mapbox ${OSM_CREDIT}`,
});

export const mapRoutes = ({ settings, map, reference }) => [
  route('GET /config', {
    summary: 'Tile settings, service areas and airports',
    returns: configSchema,
    async handle(request) {
      const records = await reference.current();
      return {
        sampleMap: map.info.sample,
        tiles: settings.mapboxToken ? mapboxTiles(settings.mapboxToken) : OWN_TILES,
        ownTiles: OWN_TILES,
        areas: records.areas,
        airports: records.airports.map((airport) => airportPlace(airport, languageOf(request))),
      };
    },
  }),
];
