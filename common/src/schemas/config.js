import { z } from 'zod';
import { pointSchema } from './basics.js';
import { placeSchema } from './places.js';

const tilesSchema = z.object({
  provider: z.enum(['mapbox', 'backend']),
  /** With `{z}`, `{x}` and `{y}`; the backend's own is a path. Each image is 512 px for a 256-point tile. */
  urlTemplate: z.string(),
  maxZoom: z.number(),
  attribution: z.string(),
});

/** `GET /config`: what the app needs to draw a map and to start a search. */
export const configSchema = z.object({
  sampleMap: z.boolean(),
  tiles: tilesSchema,
  /** The backend's own, for an app that Mapbox refuses. */
  ownTiles: tilesSchema,
  areas: z.array(
    z.object({ id: z.string(), name: z.string(), timezone: z.string(), centre: pointSchema }),
  ),
  airports: z.array(placeSchema),
});
