// An upload's form is read in two steps, so that the guard has checked the fields before a byte is stored.
import multipart from '@fastify/multipart';
import { RuleError } from '#core/RuleError.js';
import { ApiError } from './errors.js';

/** Our own refusals and the disk's errors stay as they are. */
export const asBrokenForm = (error) =>
  error instanceof RuleError || error instanceof ApiError || error.syscall
    ? error
    : new RuleError('The upload was cut off, or is not a valid multipart form.', 'file');

/** A client hears the answer only once it has finished sending, so what a refusal left unread is skipped. */
async function skipRest(request) {
  request.raw.unpipe();
  request.raw.resume();
}

/**
 * Resolves to `uploading(rule)`, for routes that take a form. Its fields go in `request.body`, up to the first file,
 * which waits in `request.upload` as `{ file, filename, rest }`. `readers` are for small files that come before it.
 */
export async function acceptUploads(app, limits, readers = {}) {
  await app.register(multipart, { limits });
  app.decorateRequest('upload', null);

  async function readFields(request) {
    request.body = Object.create(null);
    const rest = request.parts();
    while (!request.upload.file) {
      const { value: part, done } = await rest.next();
      if (done) return;
      const { fieldname: name, file, filename } = part;
      if (!file) request.body[name] = part.value;
      else if (Object.hasOwn(readers, name)) request.upload[name] = await readers[name](file);
      else Object.assign(request.upload, { file, filename, rest });
    }
  }

  async function preValidation(request) {
    request.upload = {};
    if (request.isMultipart()) await readFields(request).catch((error) => Promise.reject(asBrokenForm(error)));
  }

  return (rule) => ({ ...rule, preValidation, onSend: skipRest });
}
