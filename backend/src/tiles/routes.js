import { z } from 'zod';
import { route } from '../http/route.js';

function tileParamsSchema(maxZoom) {
  const index = z.coerce.number().int().min(0);
  return z
    .object({ z: index.max(maxZoom), x: index, y: index })
    .refine((tile) => Math.max(tile.x, tile.y) < 2 ** tile.z, 'There is no such tile');
}

export const tileRoutes = ({ map }) => [
  route('GET /tiles/:z/:x/:y.png', {
    summary: 'A map tile drawn from the backend’s own map',
    access: 'public',
    params: tileParamsSchema(map.tiles.maxZoom),
    image: 'image/png',
    handle({ params }, reply) {
      reply.header('cache-control', 'public, max-age=3600');
      return map.tiles.draw(params.z, params.x, params.y);
    },
  }),
];
