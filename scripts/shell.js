import { spawnSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { readdirSync, readFileSync, statSync } from 'node:fs';
import path from 'node:path';

export const ROOT = path.join(import.meta.dirname, '..');

/** Where a program of this name could be. */
export const onPath = (name) => process.env.PATH.split(path.delimiter).map((folder) => path.join(folder, name));

/** Runs a command in the open, and ends this process if it fails. */
export function run(command, args, { cwd = ROOT, env } = {}) {
  const { status, error } = spawnSync(command, args, {
    cwd,
    // Standard output is kept clean for `npm pack --json`.
    stdio: ['inherit', process.env.npm_command === 'pack' ? 2 : 'inherit', 'inherit'],
    shell: process.platform === 'win32' && command !== process.execPath,
    env: { ...process.env, EXPO_NO_TELEMETRY: '1', EXPO_OFFLINE: '1', ...env },
  });
  if (error) console.error(`Could not run ${command}: ${error.message}`);
  if (status !== 0) process.exit(status ?? 1);
}

/** Every file at or under these places in the project. */
export const filesUnder = (places) =>
  places
    .map((place) => path.join(ROOT, place))
    .flatMap((top) =>
      statSync(top).isDirectory() ? readdirSync(top, { recursive: true }).map((name) => path.join(top, name)) : top,
    )
    .filter((file) => statSync(file).isFile())
    .sort();

export function fingerprint(places) {
  const hash = createHash('sha256');
  for (const file of filesUnder(places)) hash.update(path.relative(ROOT, file)).update(readFileSync(file));
  return hash.digest('hex');
}
