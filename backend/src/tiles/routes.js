import { z } from 'zod';
import { networkOf } from '../http/network.js';
import { route } from '../http/route.js';
import { MAX_ZOOM } from './grid.js';

const index = z.coerce.number().int().min(0);
const tileSchema = z
  .object({ z: index.max(MAX_ZOOM), x: index, y: index })
  .refine((tile) => Math.max(tile.x, tile.y) < 2 ** tile.z, 'There is no such tile');

/** Tiles are the same in every language, so they have the names on the signs. */
const terminalsOf = (kind, records) =>
  records.map(({ names, lat, lng }) => ({ kind, name: names.es, lat, lng }));

export const tileRoutes = ({ map, reference }) => [
  route('GET /tiles/:z/:x/:y.png', {
    summary: 'A map tile drawn from the backend’s own map',
    access: 'public',
    params: tileSchema,
    image: 'image/png',
    async handle({ params, ip, signal }, reply) {
      const { airports, portTerminals } = await reference.current();
      const terminals = [
        ...terminalsOf('airportTerminal', airports),
        ...terminalsOf('portTerminal', portTerminals),
      ];
      // The sample's tiles must not outlive the change to the real map.
      if (!map.info.sample) reply.header('cache-control', 'public, max-age=3600');
      const options = { terminals, client: networkOf(ip), signal };
      return map.tiles.draw(params.z, params.x, params.y, options);
    },
  }),
];
