// Serves a made-up family from a throw-away folder. It reads no setting that could point at real data.
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { serve } from '../server/serve.js';
import { readSettings } from '../server/settings.js';
import { addMadeUpFamily } from './made-up/family.js';

const PASSWORD = 'demo-password';

const DATA_DIR = mkdtempSync(path.join(tmpdir(), 'parenting-demo-'));
process.on('exit', () => rmSync(DATA_DIR, { recursive: true, force: true }));

await addMadeUpFamily(await serve(readSettings({ DATA_DIR, PORT: process.env.PORT })), {
  name: 'The Lins',
  members: ['Ana', 'Ben'],
  password: PASSWORD,
  babies: [{ name: 'Mia', sex: 'f' }],
  ageMonths: 6,
  timeZone: Intl.DateTimeFormat().resolvedOptions().timeZone,
});

console.log(`Sign in as ana or ben, with the password ${PASSWORD}. Everything is deleted when you stop the demo.`);
