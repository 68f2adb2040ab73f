// Runs the named suites, or all of them: npm test -- lint api
import path from 'node:path';
import { ensureCaddy } from './caddy.js';
import { ensureChromium } from './chromium.js';
import { filesUnder, ROOT, run } from './shell.js';

const nodeTests = (folder) =>
  run(process.execPath, [
    '--test',
    '--test-reporter=spec',
    ...filesUnder([folder]).filter((file) => file.endsWith('.test.js')),
  ]);

const SUITES = {
  lint() {
    run('npx', ['eslint', '--max-warnings=0', '.']);
    run('npx', ['prettier', '--check', '.']);
  },
  core: () => nodeTests('core'),
  api: () => nodeTests('server'),
  app: () => run('npx', ['jest'], { cwd: path.join(ROOT, 'app') }),
  browser() {
    ensureChromium();
    ensureCaddy();
    run('npx', ['playwright', 'test']);
  },
};

const asked = process.argv.slice(2);
const unknown = asked.find((name) => !SUITES[name]);
if (unknown) {
  console.error(`There is no suite "${unknown}". Choose from: ${Object.keys(SUITES).join(', ')}`);
  process.exit(2);
}
for (const name of asked.length ? asked : Object.keys(SUITES)) SUITES[name]();
