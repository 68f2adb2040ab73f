import { isIPv6 } from 'node:net';
import { networkInterfaces } from 'node:os';
import { isLoopback } from '#core/serverAddress.js';

const EVERY_INTERFACE = ['0.0.0.0', '::'];
// Bridges to containers and virtual machines, which no phone is on.
const VIRTUAL = /^(docker|br-|veth|virbr|vmnet|vboxnet|lxcbr|lxdbr|podman|cni)/i;
const HOME_RANGES = [/^192\.168\./, /^10\./, /^172\.(1[6-9]|2\d|3[01])\./, /./];

const rankOf = (address) => HOME_RANGES.findIndex((range) => range.test(address));

const ownAddresses = (interfaces) =>
  Object.entries(interfaces)
    .flatMap(([name, addresses]) => (VIRTUAL.test(name) ? [] : addresses))
    .filter(({ family, internal, address }) => family === 'IPv4' && !internal && !address.startsWith('169.254.'))
    .map(({ address }) => address)
    .sort((a, b) => rankOf(a) - rankOf(b));

/** Where a phone on the same network finds this server, the likeliest first. Behind a proxy, only the proxy knows. */
export function phoneAddresses({ host, port, trustedProxies }, readInterfaces = networkInterfaces) {
  if (trustedProxies || isLoopback(host)) return [];
  const hosts = EVERY_INTERFACE.includes(host) ? ownAddresses(readInterfaces()) : [host];
  return hosts.map((each) => `http://${isIPv6(each) ? `[${each}]` : each}:${port}`);
}

/** What `serve` prints for the family's phones. */
export async function phoneAdvice(settings, readInterfaces) {
  if (settings.trustedProxies) return 'Phones open it at your proxy’s address.';
  if (isLoopback(settings.host)) return 'Only this computer can open it. For phones, serve it with HOST=0.0.0.0.';
  const [first, ...others] = phoneAddresses(settings, readInterfaces);
  if (!first) return 'This computer is on no network, so phones cannot open it yet.';
  const { default: QRCode } = await import('qrcode');
  // A terminal is given colours, so that the code is dark on light in any theme.
  const picture = await QRCode.toString(first, { type: process.stdout.isTTY ? 'terminal' : 'utf8', small: true });
  return [
    `On a phone on the same network, scan this or open ${first}`,
    picture,
    ...others.map((other) => `If that fails, try ${other}`),
  ].join('\n');
}
