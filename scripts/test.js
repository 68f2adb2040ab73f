// Runs the named suites, or all of them: npm test -- lint api
import path from 'node:path';
import { ensureCaddy } from './caddy.js';
import { ensureChromium } from './chromium.js';
import { filesUnder, ROOT, run } from './shell.js';

const nodeTests = (folder) =>
  run(process.execPath, [
    '--test',
    '--test-reporter=spec',
    // The phones' tests import the app's list of screens, and the app's package cannot declare a type.
    '--disable-warning=MODULE_TYPELESS_PACKAGE_JSON',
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
  phones() {
    const platforms = ['--platform', 'android', '--platform', 'ios'];
    // Node cannot run Hermes's bytecode, so this is the JavaScript that it would be compiled from.
    run('npx', ['expo', 'export', ...platforms, '--no-bytecode', '--output-dir', path.join(ROOT, 'dist/phones')], {
      cwd: path.join(ROOT, 'app'),
    });
    nodeTests('phones');
  },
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
