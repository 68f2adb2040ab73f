import { existsSync } from 'node:fs';
import path from 'node:path';
import { signedIn } from '../../platform/http/access.js';
import { notFound } from '../../platform/http/errors.js';
import { isAudioKey, libraryOf } from './library.js';

async function routes(app) {
  const library = libraryOf(app.settings);

  app.get('/tracks', signedIn, (request, reply) => app.content.sendList(request, reply, 'tracks'));

  app.get('/media/track-:rest', signedIn, (request, reply) => {
    const audioKey = `track-${request.params.rest}`;
    if (!isAudioKey(audioKey) || !existsSync(path.join(library, audioKey))) throw notFound('track');
    // The app keeps its own copy, so the browser need not keep a second.
    return reply.sendFile(audioKey, library, { cacheControl: false });
  });
}

export default { routes };
