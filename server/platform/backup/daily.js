// A daily backup is a folder whose media are hard links: to the live files on the same disk, and to the
// day before's on another. So each disk holds one copy of each photo, however many days are kept.
import { execFile } from 'node:child_process';
import { existsSync, statSync } from 'node:fs';
import { readdir, rename } from 'node:fs/promises';
import path from 'node:path';
import { promisify } from 'node:util';
import { DAY_MS, toIso } from '#core/localTime.js';
import { countOf } from '#core/text.js';
import { sqliteFileIn } from '../database/open.js';
import { readRandomState } from '../database/state.js';
import { filesIn, flushFolder, freeBytes, unlessGone } from '../files/disk.js';
import { flushAll, linkFiles, mediaIn, mirror, unfinishedIn } from './folders.js';
import { readManifest, writeManifest } from './manifest.js';
import { takeSnapshot } from './snapshot.js';

const CLI = path.join(import.meta.dirname, '../../cli.js');

const folderOf = ({ backupDir, dataDir }) => backupDir ?? path.join(dataDir, 'backups');
const backupAt = (settings, time) => path.join(folderOf(settings), `parenting-${toIso(time).slice(0, 10)}`);
const idOf = ({ db }) => readRandomState(db, 'installationId');

/** Newest first. Only this database's own, so that a wrong or empty one never pushes out the good backups. */
async function keptBackups(installation) {
  const [parent, kept] = [folderOf(installation.settings), []];
  const names = (await readdir(parent).catch(unlessGone)) ?? [];
  for (const name of names.filter((each) => /^parenting-\d{4}-\d\d-\d\d$/.test(each)).sort()) {
    const folder = path.join(parent, name);
    if ((await readManifest(folder)).installationId === (await idOf(installation))) kept.unshift(folder);
  }
  return kept;
}

/** Each is first moved aside, so that a kill leaves no half of a backup under its name. */
async function drop(folders) {
  for (const folder of folders)
    await unfinishedIn(path.dirname(folder)).use((bin) => rename(folder, path.join(bin, 'dropped')).catch(unlessGone));
}

async function fill(installation, folder, earlier) {
  const { backupDir, dataDir, diskReserveBytes, mediaDir } = installation.settings;

  // It may use half of the reserve, since deleted photos free no space until a new backup replaces the old ones.
  async function requireRoomFor(file) {
    const needed = (statSync(file, { throwIfNoEntry: false })?.size ?? 0) + diskReserveBytes / 2;
    if ((await freeBytes(folder)) < needed) throw new Error(`The disk of ${path.dirname(folder)} is too full.`);
  }

  async function bring(names) {
    let rest = await linkFiles(mediaDir, mediaIn(folder), names);
    if (earlier) rest = await linkFiles(mediaIn(earlier), mediaIn(folder), rest);
    return backupDir ? mirror(mediaDir, mediaIn(folder), rest, requireRoomFor) : rest;
  }

  await requireRoomFor(sqliteFileIn(earlier ?? dataDir));
  // Before the snapshot, so that a database restored from it knows its backups.
  const installationId = await idOf(installation);
  const outcome = await takeSnapshot(installation, folder, bring);
  await writeManifest(folder, { earlier: earlier && (await readManifest(earlier)), installationId });
  await flushAll(folder, await filesIn(folder));
  return outcome;
}

/** The command. Older backups are dropped only once a new one is whole. */
export async function dailyBackup(installation) {
  const { settings } = installation;
  const [today, earlier] = [backupAt(settings, Date.now()), await keptBackups(installation)];
  if (existsSync(today)) return `Today’s backup is ${today}`;
  const { summary, missing } = await unfinishedIn(folderOf(settings)).use(async (folder) => {
    const outcome = await fill(installation, folder, earlier[0]);
    // A second server may have been quicker.
    if (!existsSync(today)) await rename(folder, today);
    await flushFolder(folderOf(settings));
    return outcome;
  });
  await drop(earlier.slice(Math.max(settings.backupDays - 1, 0)));
  if (!missing.length) return `Saved ${summary} to ${today}`;
  throw new Error(
    `Saved ${summary} to ${today}, without ${countOf(missing.length, 'file')} that could not be found or linked, such as ${missing[0]}.`,
  );
}

/** The server's job. A backup works for seconds without a pause, so it runs as the command, apart from the requests. */
export async function backUpIfDue({ db, settings }, signal) {
  await unfinishedIn(folderOf(settings)).clearAbandoned();
  if (!settings.backupDays || existsSync(backupAt(settings, Date.now()))) return;
  if (!(await db('users').first('id'))) {
    // Once the last account is deleted, no new backup comes to push out those that still hold it.
    const lastExpired = backupAt(settings, Date.now() - settings.backupDays * DAY_MS);
    return drop((await keptBackups({ db, settings })).filter((folder) => folder <= lastExpired));
  }
  await promisify(execFile)(process.execPath, [CLI, 'daily-backup'], { env: settings.variables, signal }).catch(
    ({ stderr }) => signal.aborted || console.error(`The daily backup: ${stderr?.trim() || 'it was stopped.'}`),
  );
}
