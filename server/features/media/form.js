// Reads an upload's form in two steps, so that the guard has checked the fields before a byte is stored.
import { MEDIA_LIMITS, TOO_LARGE } from '#core/media.js';
import { RuleError } from '#core/RuleError.js';
import { ApiError } from '../../platform/http/errors.js';

export const FORM_LIMITS = { fileSize: MEDIA_LIMITS.fileBytes, fieldSize: 1000, parts: 20 };

const brokenForm = () => new RuleError('The upload was cut off, or is not a valid multipart form.', 'file');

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

/** Puts the fields in `request.body`, and stops at the file, which waits in `request.upload`. */
export async function readFields(request) {
  request.upload = {};
  if (!request.isMultipart()) return;
  request.body = Object.create(null);
  const parts = request.parts();
  try {
    while (!request.upload.file) {
      const { value: part, done } = await parts.next();
      if (done) return;
      if (part.type === 'field') request.body[part.fieldname] = part.value;
      else if (part.fieldname === 'poster') request.upload.poster = await readPoster(part.file);
      else request.upload.file = part.file;
    }
  } catch (error) {
    throw error instanceof RuleError ? error : brokenForm();
  }
}

/** A client hears the answer only once it has finished sending, so what a refusal left unread is skipped. */
export async function skipRest(request) {
  request.raw.unpipe();
  request.raw.resume();
}

export async function saveFile({ server, upload: { file } }, destination) {
  if (!file) throw new RuleError('Send a multipart form: its fields first, then the photo or video as “file”.', 'file');
  const tooLarge = new ApiError(413, 'too_large', TOO_LARGE, 'file');
  file.once('limit', () => file.destroy(tooLarge));
  await server.files.receive(file, destination).catch((error) => {
    throw error instanceof ApiError || error.syscall ? error : brokenForm();
  });
  if (file.truncated) throw tooLarge;
}
