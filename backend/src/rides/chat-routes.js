import { idParamsSchema, messageSchema } from '@taxi-request/common';
import { z } from 'zod';
import { route } from '../http/route.js';

export const chatRoutes = ({ chat }) => [
  route('GET /rides/:id/messages', {
    summary: 'A ride’s messages, oldest first, until a day after its end',
    params: idParamsSchema,
    returns: z.array(messageSchema),
    handle: ({ caller, params }) => chat.list(caller, params.id),
  }),
];
