import { existsSync } from 'node:fs';
import fastifyStatic from '@fastify/static';
import { Refusal } from '../lib/refusal.js';

const NAMED_BY_CONTENT = /[.-][0-9a-f]{32}(@\dx)?\.\w+(\.br|\.gz)?$/;

const CACHE_FOR_EVER = 'public, max-age=31536000, immutable';

const opensPage = ({ method, headers }) =>
  method === 'GET' && headers.accept?.includes('text/html');

/** Serves the web build, where there is one. The app routes in the browser, so every page is `index.html`. */
export async function serveWebApp(app, webDir) {
  const hasBuild = Boolean(webDir) && existsSync(webDir);
  if (hasBuild) {
    await app.register(fastifyStatic, {
      root: webDir,
      preCompressed: true,
      cacheControl: false,
      setHeaders: (response, file) =>
        response.setHeader(
          'cache-control',
          NAMED_BY_CONTENT.test(file) ? CACHE_FOR_EVER : 'no-cache',
        ),
    });
  }

  app.setNotFoundHandler((request, reply) => {
    if (hasBuild && opensPage(request)) return reply.sendFile('index.html');
    throw new Refusal('not_found', 'There is nothing at this address.');
  });
}
