import { signedIn } from '../../platform/http/access.js';
import { notFound } from '../../platform/http/errors.js';
import { collection, isAudioKey, nameOfAudio } from './collection.js';

async function routes(app) {
  app.get('/tracks', signedIn, (request, reply) => app.content.sendList(request, reply, 'tracks'));

  app.get('/media/track-:rest', signedIn, (request, reply) => {
    const audioKey = `track-${request.params.rest}`;
    if (!isAudioKey(audioKey)) throw notFound('track');
    // The app keeps its own copy, so the browser need not keep a second.
    return app.files.send(reply, nameOfAudio(audioKey), 'track', 'no-store');
  });
}

export default { routes, collection };
