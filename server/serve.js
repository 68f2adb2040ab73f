import { buildServer } from './app.js';
import { phoneAdvice } from './platform/http/phoneAddresses.js';

const DRAIN_LIMIT_MS = 25_000;
const IDLE_SWEEP_MS = 100;

/** Finishes the requests in hand. Phones send again whatever is still unanswered at the limit. */
async function drain(app) {
  // A kept-alive connection would otherwise hold the process long after its last answer.
  const sweep = setInterval(() => app.server.closeIdleConnections(), IDLE_SWEEP_MS);
  const limit = setTimeout(() => app.server.closeAllConnections(), DRAIN_LIMIT_MS);
  await app.close();
  clearInterval(sweep);
  clearTimeout(limit);
}

/** Listens until SIGTERM or SIGINT. */
export async function serve(settings) {
  const app = await buildServer(settings);
  const address = await app.listen({ host: settings.host, port: settings.port }).catch(async (error) => {
    await app.close();
    throw error.code === 'EADDRINUSE' ? new Error(`Port ${settings.port} is in use. Set PORT to another.`) : error;
  });
  for (const signal of ['SIGTERM', 'SIGINT']) process.once(signal, () => drain(app));
  console.log(`Parenting Management is at ${address}\nIts data is in ${settings.dataDir}`);
  console.log(await phoneAdvice({ ...settings, port: app.server.address().port }));
  return app;
}
