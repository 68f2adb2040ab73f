import compress from '@fastify/compress';
import Fastify from 'fastify';
import helmet from 'helmet';
import { findSessionUser } from './features/accounts/sessions.js';
import { openInstallation } from './installation.js';
import { backUpIfDue } from './platform/backup/daily.js';
import { installBundledContent } from './platform/content/publish.js';
import { closeDatabase } from './platform/database/open.js';
import { anyone, enforceAccess } from './platform/http/access.js';
import { BODY_LIMIT_BYTES, notFound, sendError } from './platform/http/errors.js';
import { checkHealth } from './platform/http/health.js';
import { serveWebApp } from './platform/http/webApp.js';
import { createChangeSignal } from './platform/records/changeSignal.js';
import { createUpkeep } from './platform/upkeep.js';

const setSecurityHeaders = helmet({
  contentSecurityPolicy: {
    directives: {
      'img-src': ["'self'", 'data:', 'blob:'],
      'media-src': ["'self'", 'data:', 'blob:'],
      // The app reads picked files, and may report crashes to the operator's Sentry.
      'connect-src': ["'self'", 'data:', 'blob:', 'https:'],
      // The sign-in form ends in a redirect to the phone app, and a home server may have no TLS.
      'form-action': null,
      'upgrade-insecure-requests': null,
    },
  },
  // Browsers ignore it at a plain HTTP home address, and log an error there.
  crossOriginOpenerPolicy: false,
  strictTransportSecurity: { includeSubDomains: false },
});

// Input is checked by the rules in core. Given no compilers of ours, Fastify would load its own at each start.
function noSchemas() {
  throw new Error('Routes have no JSON schemas.');
}
const schemaController = { compilersFactory: { buildValidator: noSchemas, buildSerializer: noSchemas } };

/** Builds the whole server on a migrated database, without listening. */
export async function buildServer(settings) {
  const installation = await openInstallation(settings);
  const { db, features, files } = installation;
  const app = Fastify({
    bodyLimit: BODY_LIMIT_BYTES,
    trustProxy: settings.trustedProxies,
    frameworkErrors: sendError,
    schemaController,
  });
  for (const [name, part] of Object.entries(installation)) app.decorate(name, part);
  const jobs = [...features.flatMap(({ upkeep }) => upkeep ?? []), (_, signal) => files.tidy(signal)];
  app.decorate('upkeep', createUpkeep(app, jobs));
  createUpkeep(app, [backUpIfDue]);
  app.decorate('changeSignal', createChangeSignal(db));
  app.addHook('preClose', async () => app.changeSignal.close());
  app.addHook('onClose', () => closeDatabase(db));

  app.setErrorHandler(sendError);
  app.setNotFoundHandler((request, reply) => sendError(notFound('address'), request, reply));
  app.addHook('onSend', async (request, reply) => {
    // Phones correct their clocks by it.
    reply.header('x-server-time', Date.now());
    if (!reply.hasHeader('cache-control')) reply.header('cache-control', 'no-store');
  });
  app.addHook('onRequest', (request, reply, done) => setSecurityHeaders(request.raw, reply.raw, done));
  enforceAccess(app, findSessionUser);

  await app.register(compress, { global: false });
  app.get('/health', anyone, () => checkHealth(db));
  await serveWebApp(app);
  for (const { routes } of features) if (routes) app.register(routes);

  await installBundledContent(app);
  await app.ready();
  return app;
}
