import path from 'node:path';
import { unescape } from 'node:querystring';
import { IMPORT_LIMITS, IMPORT_TOO_LARGE } from '#core/imports/vocabulary.js';
import { RuleError } from '#core/RuleError.js';
import { ApiError } from '../../platform/http/errors.js';
import { asBrokenForm } from '../../platform/http/form.js';

export const tooLarge = (message = IMPORT_TOO_LARGE) => new ApiError(413, 'too_large', message, 'file');
export const tooManyFiles = () => tooLarge(`An import can have at most ${IMPORT_LIMITS.files} files.`);

/** Saves the form's files in `folder`, and resolves to each as `{ name, path }`. */
export async function receiveFiles({ server, upload, body, headers }, folder) {
  if (!upload.file) throw new RuleError('Send a multipart form: babyId first, then each file as “file”.', 'file');
  if (headers['content-length'] > IMPORT_LIMITS.bytes) throw tooLarge();
  const uploads = [];
  let total = 0;

  async function* withinLimit(chunks) {
    for await (const chunk of chunks) {
      if ((total += chunk.length) > IMPORT_LIMITS.bytes) throw tooLarge();
      yield chunk;
    }
  }

  async function receive({ file, filename }) {
    if (uploads.length === IMPORT_LIMITS.files) throw tooManyFiles();
    // Phones percent-encode a file's name.
    const name = unescape(filename || 'The file').slice(-100);
    uploads.push({ name, path: path.join(folder, String(uploads.length)) });
    await server.files.receive(withinLimit(file), uploads.at(-1).path);
  }

  try {
    await receive(upload);
    for await (const part of upload.rest) {
      // A `preview` that comes late must still store nothing.
      if (part.type === 'field') body[part.fieldname] = part.value;
      else await receive(part);
    }
  } catch (error) {
    throw asBrokenForm(error);
  }
  return uploads;
}
