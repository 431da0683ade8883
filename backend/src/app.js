import swagger from '@fastify/swagger';
import { ERROR_STATUS } from '@taxi-request/common';
import Fastify, { LogController } from 'fastify';
import {
  jsonSchemaTransform,
  serializerCompiler,
  validatorCompiler,
} from 'fastify-type-provider-zod';
import { accountRoutes } from './accounts/routes.js';
import { chatRoutes } from './rides/chat-routes.js';
import { describeError } from './http/describe-error.js';
import { driverRoutes } from './drivers/routes.js';
import { favouriteRoutes } from './favourites/routes.js';
import { checkAccess } from './http/access.js';
import { addBrowserPolicy } from './http/browser-policy.js';
import { healthRoutes } from './http/health.js';
import { logResponse, loggerOptions } from './http/logging.js';
import { serveWebApp } from './http/web-app.js';
import { mapRoutes } from './map/routes.js';
import { placeRoutes } from './places/routes.js';
import { quoteRoutes } from './quotes/routes.js';
import { acceptSockets } from './realtime/accept-sockets.js';
import { openLiveChannel } from './realtime/live-channel.js';
import { rideRoutes } from './rides/routes.js';
import { createServices } from './services.js';
import { tileRoutes } from './tiles/routes.js';

const MAX_BODY_BYTES = 16 * 1024;

const ROUTE_GROUPS = [
  healthRoutes,
  accountRoutes,
  mapRoutes,
  placeRoutes,
  tileRoutes,
  quoteRoutes,
  favouriteRoutes,
  rideRoutes,
  chatRoutes,
  driverRoutes,
];

function sendError(error, request, reply) {
  const answer = describeError(error, request.log);
  if (error.retryAfter) reply.header('retry-after', error.retryAfter);
  return reply.code(ERROR_STATUS[answer.code]).header('cache-control', 'no-store').send(answer);
}

/** Many clients label even an empty body as JSON, which Fastify's own parser refuses. */
function acceptJsonOnly(app) {
  const parseJson = app.getDefaultJsonParser('error', 'error');
  app.removeAllContentTypeParsers();
  app.addContentTypeParser('application/json', { parseAs: 'string' }, (request, body, done) =>
    body === '' ? done(null, undefined) : parseJson(request, body, done),
  );
}

async function addApi(api, { services }) {
  api.decorateRequest('caller', null);
  api.addHook(
    'onRequest',
    async (request, reply) => void reply.header('cache-control', 'no-store'),
  );
  api.addHook('onRequest', checkAccess(services));
  for (const route of api.apiRoutes) api.route(route);
  api.get('/openapi.json', { config: { access: 'public' }, schema: { hide: true } }, () =>
    api.swagger(),
  );
}

/**
 * The whole server, not yet listening. `app.services` are its parts and `app.apiRoutes` its route definitions.
 * The caller owns `db` and `map`. `rates` replaces `RATES_PER_MINUTE`.
 */
export async function buildApp({ settings, db, map, clock, rates, logStream }) {
  const app = Fastify({
    logger: loggerOptions(settings.logLevel, logStream),
    logController: new LogController({ disableRequestLogging: true }),
    bodyLimit: MAX_BODY_BYTES,
    requestTimeout: 30_000,
    trustProxy: settings.trustProxy.length > 0 && settings.trustProxy,
    frameworkErrors: sendError,
  });
  app.setValidatorCompiler(validatorCompiler);
  app.setSerializerCompiler(serializerCompiler);
  app.setErrorHandler(sendError);
  app.addHook('onResponse', logResponse);
  acceptJsonOnly(app);

  const live = await openLiveChannel(app, settings);
  const services = await createServices({ settings, db, map, clock, rates, live, log: app.log });
  acceptSockets(services);
  app.decorate('services', services);
  app.decorate(
    'apiRoutes',
    ROUTE_GROUPS.flatMap((group) => group(services)),
  );

  await addBrowserPolicy(app, settings);
  await app.register(swagger, {
    openapi: {
      info: { title: 'Taxi Request', version: '1' },
      components: { securitySchemes: { bearer: { type: 'http', scheme: 'bearer' } } },
    },
    transform: jsonSchemaTransform,
  });
  await app.register(addApi, { services });
  await serveWebApp(app, settings.webDir);
  return app;
}
