import {
  idParamsSchema,
  quoteRequestSchema,
  quoteSchema,
  taxiOutlookSchema,
} from '@taxi-request/common';
import { languageOf } from '../http/language.js';
import { route } from '../http/route.js';

export const quoteRoutes = ({ quotes, rateLimits }) => [
  route('POST /quotes', {
    summary: 'The route, journey time and approximate fare of a trip',
    access: 'passenger',
    body: quoteRequestSchema,
    returns: quoteSchema,
    async handle(request) {
      await rateLimits.spend('quotes', request.caller.id);
      return quotes.create(request.caller, request.body, languageOf(request));
    },
  }),
  route('GET /quotes/:id/nearby', {
    summary: 'The taxis near a quote’s pickup now, and the arrival time with them',
    access: 'passenger',
    params: idParamsSchema,
    returns: taxiOutlookSchema,
    handle: ({ caller, params }) => quotes.taxiOutlook(caller, params.id),
  }),
];
