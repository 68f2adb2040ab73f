import { existsSync } from 'node:fs';
import path from 'node:path';
import fastifyStatic from '@fastify/static';
import { anyone } from './access.js';
import { ApiError } from './errors.js';

const WEB_BUILD = path.join(import.meta.dirname, '../../../dist/web');
const BUILT_FILES = [
  '/index.html',
  '/favicon.ico',
  '/service-worker.js',
  '/load-locale.js',
  '/manifest.webmanifest',
  '/icons/*',
];
const HASHED_FOLDERS = ['/_expo/*', '/assets/*'];

/** Serves the web build. Screens live under /app, so their addresses never collide with the API's. */
export async function serveWebApp(app) {
  // Also gives every route `reply.sendFile(name, folder)`, which serves ranges.
  await app.register(fastifyStatic, { serve: false });

  const send = (reply, file, options) => {
    if (!existsSync(WEB_BUILD)) throw new ApiError(404, 'not_built', 'The web app is not built. Run: npm run build');
    return reply.sendFile(file, WEB_BUILD, { preCompressed: true, ...options });
  };
  for (const url of ['/', '/app', '/app/*']) app.get(url, anyone, (request, reply) => send(reply, 'index.html'));
  for (const url of [...BUILT_FILES, ...HASHED_FOLDERS]) {
    const caching = HASHED_FOLDERS.includes(url) && { immutable: true, maxAge: '1y' };
    const fileOf = (request) => url.replace('*', () => request.params['*']);
    app.get(url, anyone, (request, reply) => send(reply, fileOf(request), caching));
  }
}
