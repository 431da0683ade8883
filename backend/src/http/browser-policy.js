import cors from '@fastify/cors';
import { SEARCH_NOTICE_HEADER } from '@taxi-request/common';
import helmet from 'helmet';

/** Security headers, and CORS for no origin but those that the settings list. */
export async function addBrowserPolicy(app, { production, mapboxToken, corsOrigins }) {
  // Fastify's plugin would work the policy out again for each request.
  const setHeaders = helmet({
    contentSecurityPolicy: {
      directives: {
        imgSrc: ["'self'", 'data:', ...(mapboxToken ? ['https://api.mapbox.com'] : [])],
        fontSrc: ["'self'", 'data:'],
        // React Native for Web writes its styles into the page.
        styleSrc: ["'self'", "'unsafe-inline'"],
        frameAncestors: ["'none'"],
        upgradeInsecureRequests: production ? [] : null,
      },
    },
    strictTransportSecurity: production,
    crossOriginResourcePolicy: { policy: corsOrigins.length > 0 ? 'cross-origin' : 'same-origin' },
    // Mapbox checks a restricted token against the origin.
    referrerPolicy: { policy: 'strict-origin' },
  });
  app.addHook('onRequest', (request, reply, done) => setHeaders(request.raw, reply.raw, done));
  if (corsOrigins.length > 0) {
    await app.register(cors, {
      origin: corsOrigins,
      methods: ['GET', 'POST', 'PATCH', 'DELETE'],
      exposedHeaders: [SEARCH_NOTICE_HEADER],
    });
  }
}
