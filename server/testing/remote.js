// For tests of servers that run as their own processes.
import { apiAs } from './api.js';
import { foundFamily } from './family.js';
import { runCommand, scratchInstallation, spawnServer } from './installation.js';

/** An empty installation. It and the servers started on it are removed when test `t` ends. */
export async function installationFor(t, postgresUrl) {
  const { environment, remove } = await scratchInstallation(postgresUrl);
  const servers = [];
  t.after(() => Promise.all(servers.map((server) => server.stop('SIGKILL'))).then(remove));
  async function start() {
    const server = await spawnServer({ ...environment, RATE_LIMIT_PER_MINUTE: '0' });
    servers.push(server);
    return server;
  }
  return { environment, start };
}

/** An account made on the command line, with a family and a baby. */
export async function remoteFamily(environment, server) {
  await runCommand(environment, 'user', 'add', 'ana');
  const token = (await runCommand(environment, 'user', 'token', 'ana')).stdout.trim();
  return { token, ...(await foundFamily([apiAs(server.url, token)])) };
}

export async function everyItem(client, address) {
  const items = [];
  let cursor;
  do {
    const page = await client.get(cursor ? `${address}&cursor=${encodeURIComponent(cursor)}` : address);
    items.push(...page.items);
    cursor = page.nextCursor;
  } while (cursor);
  return items;
}

export async function download({ url }, token, key) {
  const response = await fetch(`${url}/media/${key}`, { headers: { authorization: `Bearer ${token}` } });
  if (!response.ok) throw new Error(`${key} answered ${response.status}.`);
  return Buffer.from(await response.arrayBuffer());
}
