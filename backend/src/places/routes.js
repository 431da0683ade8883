import {
  placeQuerySchema,
  placeSchema,
  reverseQuerySchema,
  SEARCH_NOTICE_HEADER,
  searchResultSchema,
} from '@taxi-request/common';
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
      summary:
        'Places that match typed text, best first; those near a position, and within reach of it, come first',
      querystring: placeQuerySchema,
      returns: z.array(searchResultSchema),
      async handle(request, reply) {
        const { q, lat, lng } = request.query;
        const near = lat === undefined || lng === undefined ? undefined : { lat, lng };
        const options = { ...(await lookUpContext(request)), near };
        const places = map.places.search(q, options);
        const pasted = places.length === 0 && map.places.readPosition(q, options);
        if (pasted) {
          reply.header(
            SEARCH_NOTICE_HEADER,
            pasted.point ? 'outside_spain' : 'unreadable_position',
          );
        }
        return places;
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
