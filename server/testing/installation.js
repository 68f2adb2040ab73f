import { execFile, spawn } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { createInterface } from 'node:readline';
import { promisify } from 'node:util';
import knex from 'knex';

const CLI = path.join(import.meta.dirname, '../cli.js');

async function administer(url, statement) {
  const db = knex({ client: 'pg', connection: url });
  await db.raw(statement).finally(() => db.destroy());
}

/** The settings of an empty installation: on PostgreSQL if `TEST_DATABASE_URL` names a server, else on SQLite. */
export async function scratchInstallation(postgresUrl = process.env.TEST_DATABASE_URL) {
  const DATA_DIR = await mkdtemp(path.join(tmpdir(), 'parenting-test-'));
  const database = `test_${randomUUID().replaceAll('-', '')}`;
  if (postgresUrl) await administer(postgresUrl, `create database ${database}`);
  return {
    environment: {
      DATA_DIR,
      DATABASE_URL: postgresUrl ? new URL(database, postgresUrl).href : '',
      HOST: '127.0.0.1',
      PORT: '0',
      BACKUP_DAYS: '0',
    },
    async remove() {
      await rm(DATA_DIR, { recursive: true, force: true });
      if (postgresUrl) await administer(postgresUrl, `drop database ${database} with (force)`);
    },
  };
}

/** Runs `parenting ...args` and resolves to `{ code, stdout, stderr }`, whether it succeeds or not. */
export const runCommand = (environment, ...args) =>
  promisify(execFile)(process.execPath, [CLI, ...args], { env: { ...process.env, ...environment } }).then(
    (output) => ({ code: 0, ...output }),
    ({ code, stdout, stderr }) => ({ code, stdout, stderr }),
  );

/** Starts `parenting serve` as its own process. */
export async function spawnServer(environment) {
  const child = spawn(process.execPath, [CLI, 'serve'], {
    env: { ...process.env, ...environment },
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  const exited = once(child, 'exit');
  const [line] = await Promise.race([once(createInterface(child.stdout), 'line'), exited]);
  const [url] = /http:\S+/.exec(line) ?? [];
  if (!url) throw new Error('The server did not start.');
  return { url, pid: child.pid, stop: (signal = 'SIGTERM') => (child.kill(signal), exited) };
}
