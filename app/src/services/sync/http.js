import axios from 'axios';

const TIMEOUT_MS = 15_000;
const OFFLINE_MESSAGE = 'You’re offline, or the server can’t be reached. Try again when you’re connected.';

/** `status` is 0 when the server was not reached. */
class RequestError extends Error {
  constructor(status, { message, code, field, proxyStatus }) {
    super(message);
    Object.assign(this, { status, code, field, proxyStatus });
  }
}

/** Worth sending again later, unchanged. */
export const isTemporary = ({ status }) => !status || status === 408 || status === 429 || status >= 500;

const DELAYS = { 429: 'the server is busy', 507: 'the server’s disk is full or failing' };

/** Why a write is still pending, in a few words. Null for being offline, which is told once and not for each write. */
export const reasonForDelay = ({ status }) => (status ? (DELAYS[status] ?? 'the server has a problem') : null);

/** Whether other requests would fail too. A proxy's own refusal or error may concern only this one. */
export const holdsUpEverything = ({ status, proxyStatus }) =>
  status === 429 || (status === 0 && !(proxyStatus >= 400 && proxyStatus <= 500));

/** An axios client whose calls resolve to the body and reject with a RequestError. */
export function createHttp({
  baseURL,
  token,
  onReached = () => {},
  onUnreachable = () => {},
  onSignedOut = () => {},
  ...options
}) {
  const http = axios.create({ baseURL, timeout: TIMEOUT_MS, validateStatus: null, withXSRFToken: false, ...options });
  if (token) http.defaults.headers.Authorization = `Bearer ${token}`;

  function unreachable(proxyStatus) {
    onUnreachable();
    return new RequestError(0, { code: 'offline', message: OFFLINE_MESSAGE, proxyStatus });
  }

  http.interceptors.request.use((config) => Object.assign(config, { sentAt: Date.now() }));
  http.interceptors.response.use(
    ({ status, data, headers, config }) => {
      const serverTime = Number(headers['x-server-time']);
      if (!serverTime && status === 413)
        throw new RequestError(status, { message: 'This is too large for the server’s proxy.' });
      // An answer from a Wi-Fi login page or a proxy must never count as saved, or as refused.
      if (!serverTime) throw unreachable(status);
      onReached(serverTime, config.sentAt);
      if (status < 300) return data;
      if (status === 401) onSignedOut(data?.error?.code);
      throw new RequestError(status, data?.error ?? { message: 'The server refused this.' });
    },
    (error) => Promise.reject(axios.isCancel(error) ? error : unreachable()),
  );
  return http;
}
