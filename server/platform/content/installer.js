// The process that `installApart` starts. It gets the settings, and answers `{ failure? }`.
import { once } from 'node:events';
import { openDatabase } from '../database/open.js';
import { installBundledContent } from './publish.js';

async function install(settings) {
  const db = await openDatabase(settings);
  await installBundledContent(db, settings).finally(() => db.destroy());
}

const [settings] = await once(process, 'message');
const failure = await install(settings).catch((error) => error.message || error.code);
process.send({ failure }, () => process.exit());
