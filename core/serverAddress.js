import { searchForm } from './text.js';

// No user name before an @, so the host that is shown is the host that is called.
const ADDRESS = /^(?:(https?):\/\/)?(\[[\da-f:]+\]|[a-z\d](?:[\w.-]*[a-z\d])?)(?::(\d{1,5}))?(?:[/?#]\S*)?$/;
const HOME_HOST = /^([\d.]+|\[.*|[^.]+|.*\.(local|lan|home\.arpa))$/;
const USUAL_PORTS = { http: '80', https: '443' };

/** "https://host:port" for an address as people type it, or null. Only a home network's names default to http://. */
export function originOf(typed) {
  const [, typedScheme, host, port] = ADDRESS.exec(searchForm(typed)) ?? [];
  if (!host || port > 65535) return null;
  const scheme = typedScheme ?? (HOME_HOST.test(host) ? 'http' : 'https');
  return `${scheme}://${host}${port && port !== USUAL_PORTS[scheme] ? `:${port}` : ''}`;
}

export const hostOf = (origin) => origin.replace(/^\w+:\/\//, '');

/** Whether a host, or an address, can be reached only from the same machine. */
export const isLoopback = (address) => /^(::1|(localhost|127(\.\d+){3}|\[::1\])(:\d+)?)$/i.test(hostOf(address));

export const isUnencrypted = (origin) => origin.startsWith('http:') && !isLoopback(origin);
