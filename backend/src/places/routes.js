import { placeQuerySchema, placeSchema, reverseQuerySchema } from '@taxi-request/common';
import { z } from 'zod';
import { languageOf } from '../http/language.js';
import { route } from '../http/route.js';

export function placeRoutes({ map, reference }) {
  const lookUpContext = async (request) => ({
    records: await reference.current(),
    language: languageOf(request),
  });

  return [
    route('GET /places', {
      summary: 'Places that match typed text, best first; a position is only a bias',
      querystring: placeQuerySchema,
      returns: z.array(placeSchema),
      async handle(request) {
        const { q, lat, lng } = request.query;
        const near = lat === undefined || lng === undefined ? undefined : { lat, lng };
        return map.places.search(q, { ...(await lookUpContext(request)), near });
      },
    }),
    route('GET /places/reverse', {
      summary: 'Name a pin, the device’s position or, with its placeId, a saved place',
      querystring: reverseQuerySchema,
      returns: placeSchema,
      handle: async (request) => map.places.identify(request.query, await lookUpContext(request)),
    }),
  ];
}
