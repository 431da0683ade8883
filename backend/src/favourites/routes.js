import {
  favouriteInputSchema,
  favouriteSchema,
  idParamsSchema,
  newFavouriteSchema,
} from '@taxi-request/common';
import { z } from 'zod';
import { languageOf } from '../http/language.js';
import { route } from '../http/route.js';

export const favouriteRoutes = ({ favourites }) => [
  route('GET /favourites', {
    summary: 'Saved places, oldest first',
    access: 'passenger',
    returns: z.array(favouriteSchema),
    handle: (request) => favourites.list(request.caller, languageOf(request)),
  }),
  route('POST /favourites', {
    summary: 'Save a place',
    access: 'passenger',
    body: newFavouriteSchema,
    returns: favouriteSchema,
    handle: (request) => favourites.add(request.caller, request.body, languageOf(request)),
  }),
  route('PATCH /favourites/:id', {
    summary: 'Change a favourite’s label or place',
    access: 'passenger',
    params: idParamsSchema,
    body: favouriteInputSchema.partial(),
    returns: favouriteSchema,
    handle: (request) =>
      favourites.update(request.caller, request.params.id, request.body, languageOf(request)),
  }),
  route('DELETE /favourites/:id', {
    summary: 'Delete a favourite',
    access: 'passenger',
    params: idParamsSchema,
    handle: ({ caller, params }) => favourites.remove(caller, params.id),
  }),
];
