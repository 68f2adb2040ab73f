// npm runs this before it packs the project, also for an install from a git URL, so packages carry the web app.
import { existsSync } from 'node:fs';
import path from 'node:path';
import { ROOT, run } from './shell.js';

const hasBuildTools = existsSync(path.join(ROOT, 'node_modules/workbox-build'));

// It also runs after `npm ci`, where nothing is being packed.
if (process.env.npm_command !== 'ci') {
  if (hasBuildTools) run(process.execPath, ['scripts/build-web.js']);
  else console.error('The web app was not built, because the app’s dependencies are not installed.');
}
