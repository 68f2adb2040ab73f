import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtemp, readFile, rm, writeFile } from 'node:fs/promises';
import { createServer } from 'node:net';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { findCaddy } from '../../scripts/caddy.js';

const SHIPPED = new URL('../../deploy/Caddyfile', import.meta.url);
// playwright.config.js maps every .test name to 127.0.0.1.
const HOST = 'baby.test';

/** Caddy stays on loopback, signs its own certificate, and changes nothing on the machine. */
const testOptions = (port) => `{
  admin off
  default_bind 127.0.0.1
  https_port ${port}
  auto_https disable_redirects
  local_certs
  skip_install_trust
  ocsp_stapling off
}
`;

async function freePort() {
  const probe = createServer().listen(0, '127.0.0.1');
  await once(probe, 'listening');
  const { port } = probe.address();
  await once(probe.close(), 'close');
  return port;
}

/** Runs the shipped Caddyfile in front of a server, with only its two addresses changed. */
export async function startCaddy(serverUrl) {
  const [home, port] = [await mkdtemp(path.join(tmpdir(), 'parenting-caddy-')), await freePort()];
  const site = (await readFile(SHIPPED, 'utf8'))
    .replace('baby.example.org', HOST)
    .replace('127.0.0.1:3000', new URL(serverUrl).host);
  await writeFile(path.join(home, 'Caddyfile'), testOptions(port) + site);
  const caddy = spawn(findCaddy(), ['run'], { cwd: home, env: { HOME: home }, stdio: ['ignore', 'ignore', 'pipe'] });
  const exited = once(caddy, 'exit');
  let log = '';
  await new Promise((resolve, reject) => {
    caddy.stderr.on('data', (lines) => (log += lines).includes('certificate obtained successfully') && resolve());
    exited.then(() => reject(new Error(`Caddy did not start:\n${log}`)), reject);
  });
  async function stop() {
    caddy.kill('SIGKILL');
    await exited;
    await rm(home, { recursive: true });
  }
  return { url: `https://${HOST}:${port}`, stop };
}
