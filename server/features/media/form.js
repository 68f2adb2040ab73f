import { MEDIA_LIMITS, TOO_LARGE } from '#core/media.js';
import { RuleError } from '#core/RuleError.js';
import { ApiError } from '../../platform/http/errors.js';
import { acceptUploads, asBrokenForm } from '../../platform/http/form.js';

export const FORM_LIMITS = { fileSize: MEDIA_LIMITS.fileBytes, fieldSize: 1000, parts: 20 };

async function readPoster(stream) {
  const chunks = [];
  let size = 0;
  for await (const chunk of stream) {
    if ((size += chunk.length) > MEDIA_LIMITS.posterBytes)
      throw new RuleError('The poster can be at most 5 MB.', 'poster');
    chunks.push(chunk);
  }
  return Buffer.concat(chunks);
}

export const acceptMediaUploads = (app) => acceptUploads(app, FORM_LIMITS, { poster: readPoster });

export async function saveFile({ server, upload: { file } }, destination) {
  if (!file) throw new RuleError('Send a multipart form: its fields first, then the photo or video as “file”.', 'file');
  const tooLarge = new ApiError(413, 'too_large', TOO_LARGE, 'file');
  file.once('limit', () => file.destroy(tooLarge));
  await server.files.receive(file, destination).catch((error) => {
    throw asBrokenForm(error);
  });
  if (file.truncated) throw tooLarge;
}
