import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { createHttp } from '../http';
import { overHttp } from './phone';

const CLI = path.join(__dirname, '../../../../../server/cli.js');

/** The real server as its own process, with Ana and Ben in one family. */
export async function startServer() {
  const env = {
    ...process.env,
    DATA_DIR: mkdtempSync(path.join(tmpdir(), 'parenting-test-')),
    DATABASE_URL: '',
    HOST: '127.0.0.1',
    PORT: '0',
    RATE_LIMIT_PER_MINUTE: '0',
  };
  const parenting = (...args) => execFileSync(process.execPath, [CLI, ...args], { env, encoding: 'utf8' }).trim();
  const server = spawn(process.execPath, [CLI, 'serve'], { env });
  const [baseURL] = /http:\S+/.exec((await once(server.stdout, 'data'))[0]);
  const people = [];
  for (const name of ['ana', 'ben']) {
    parenting('user', 'add', name);
    const token = parenting('user', 'token', name);
    const http = createHttp({ baseURL, token, adapter: overHttp });
    people.push({ token, http, userId: (await http.get('/me')).id });
  }
  const family = await people[0].http.post('/families', { name: 'Lin' });
  await people[1].http.post('/families/join', { code: family.inviteCode });

  async function stop() {
    server.kill();
    await once(server, 'exit');
    rmSync(env.DATA_DIR, { recursive: true });
  }
  const addBaby = () =>
    people[0].http.post('/babies', { familyId: family.id, name: 'Mia', sex: 'f', birthDate: '2024-01-10' });
  return { baseURL, people, family, addBaby, stop };
}
