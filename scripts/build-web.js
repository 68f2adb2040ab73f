// Builds the web app into dist/web, unless it is already built from the same sources.
import { hash } from 'node:crypto';
import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { brotliCompressSync, constants, gzipSync } from 'node:zlib';
import { filesUnder, fingerprint, ROOT, run } from './shell.js';

const SOURCES = [
  'app/src',
  'app/assets',
  'app/public',
  'app/App.js',
  'app/index.js',
  'app/app.json',
  'app/babel.config.js',
  'app/metro.config.js',
  'core',
  'package-lock.json',
  'scripts/build-web.js',
];
const output = path.join(ROOT, 'dist/web');
const stamp = path.join(ROOT, 'dist/built-from');
const buildSettings = Object.entries(process.env).filter(([name]) => name.startsWith('EXPO_PUBLIC_'));
const wanted = fingerprint(SOURCES) + JSON.stringify(buildSettings);

/** With its checksum, a file cannot be replaced for good by the page of a Wi-Fi login or a failing proxy. */
const withChecksum = (entry) => ({
  ...entry,
  integrity: `sha256-${hash('sha256', readFileSync(path.join(output, entry.url)), 'base64')}`,
});

async function addServiceWorker() {
  const { generateSW } = await import('workbox-build');
  await generateSW({
    globDirectory: output,
    globPatterns: ['**/*.{html,js,css,ttf,png,ico,webmanifest}'],
    globIgnores: [],
    swDest: path.join(output, 'service-worker.js'),
    navigateFallback: '/index.html',
    navigateFallbackAllowlist: [/^\/(app(\/.*)?)?(\?.*)?$/],
    dontCacheBustURLsMatching: /[.-][\da-f]{32}\./,
    maximumFileSizeToCacheInBytes: 5e6,
    inlineWorkboxRuntime: true,
    manifestTransforms: [(entries) => ({ manifest: entries.map(withChecksum) })],
    cacheId: 'parenting',
    cleanupOutdatedCaches: true,
    skipWaiting: true,
    clientsClaim: true,
    sourcemap: false,
  });
}

function precompress() {
  for (const file of filesUnder(['dist/web']).filter((name) => /\.(js|ttf)$/.test(name))) {
    const bytes = readFileSync(file);
    writeFileSync(`${file}.gz`, gzipSync(bytes, { level: 9 }));
    writeFileSync(`${file}.br`, brotliCompressSync(bytes, { params: { [constants.BROTLI_PARAM_QUALITY]: 9 } }));
  }
}

if (!existsSync(stamp) || readFileSync(stamp, 'utf8') !== wanted) {
  console.error('Building the web app. This takes a minute or two the first time.');
  run('npx', ['expo', 'export', '--platform', 'web', '--output-dir', output], { cwd: path.join(ROOT, 'app') });
  await addServiceWorker();
  precompress();
  writeFileSync(stamp, wanted);
}
