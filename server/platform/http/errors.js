import { RuleError } from '#core/RuleError.js';

export const BODY_LIMIT_BYTES = 256 * 1024;

export class ApiError extends Error {
  constructor(status, code, message, field) {
    super(message);
    Object.assign(this, { status, code, field });
  }
}

export const signedOut = () => new ApiError(401, 'signed_out', 'Please sign in again.');
export const forbidden = (message) => new ApiError(403, 'forbidden', message);
export const conflict = (code, message, field) => new ApiError(409, code, message, field);
export const notFound = (what, field) => new ApiError(404, 'not_found', `That ${what} was not found.`, field);
export const gone = (what, field) => new ApiError(410, 'deleted', `That ${what} has been deleted.`, field);
export const unavailable = () =>
  new ApiError(503, 'unavailable', 'The server cannot reach its database just now. Please try again.');

const FRAMEWORK_REFUSALS = {
  FST_ERR_CTP_BODY_TOO_LARGE: ['too_large', `The request is larger than the limit of ${BODY_LIMIT_BYTES / 1024} kB.`],
  FST_ERR_CTP_INVALID_JSON_BODY: ['invalid_json', 'The request body is not valid JSON.'],
  FST_ERR_CTP_EMPTY_JSON_BODY: ['invalid_json', 'The request body is empty, but its type says JSON.'],
  FST_ERR_CTP_INVALID_MEDIA_TYPE: ['wrong_type', 'Send the request body as application/json.'],
};

// 53100 is PostgreSQL's "disk full".
const STORAGE_FAILURE = /^(ENOSPC|EDQUOT|EFBIG|EROFS|EACCES|EIO|SQLITE_(FULL|IOERR|READONLY).*|53100)$/;
// 57P01 to 57P03 are PostgreSQL stopping or starting.
const DATABASE_AWAY = /^(SQLITE_BUSY.*|ECONNREFUSED|57P0[1-3])$/;

export function toApiError(error) {
  if (error instanceof ApiError) return error;
  if (error instanceof RuleError) return new ApiError(400, 'invalid', error.message, error.field);
  if (error.statusCode >= 400 && error.statusCode < 500) {
    return new ApiError(error.statusCode, ...(FRAMEWORK_REFUSALS[error.code] ?? ['bad_request', error.message]));
  }
  if (DATABASE_AWAY.test(error.code)) return unavailable();
  if (STORAGE_FAILURE.test(error.code)) {
    return new ApiError(
      507,
      'storage_failed',
      'The server could not write to its disk, so this is not saved there yet.',
    );
  }
  return new ApiError(500, 'server_error', 'Something went wrong on the server. Please try again.');
}

/** Logs where an error happened and never its message, which can quote what a user wrote. */
export function logFailure(where, error) {
  const frames = String(error.stack).replace(error.message, '').split('\n');
  console.error(
    [`${where}: ${error.name} ${error.code ?? ''}`, ...frames.filter((line) => /^ +at /.test(line))].join('\n'),
  );
}

export function sendError(error, request, reply) {
  const { status, code, message, field, retryAfterSeconds } = toApiError(error);
  if (status >= 500) logFailure(`${request.method} ${request.routeOptions.url}`, error);
  if (retryAfterSeconds) reply.header('retry-after', retryAfterSeconds);
  return reply.code(status).type('application/json').send({ error: { code, message, field } });
}
