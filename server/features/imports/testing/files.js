// The samples are made up, in the shapes of each tracker's export. expected.csv holds their right totals.
import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { buffer } from 'node:stream/consumers';
import yauzl from 'yauzl';
import { toIso } from '#core/localTime.js';
import { zipOf } from '../../exports/zip.js';

export const SAMPLES = path.join(import.meta.dirname, 'samples');

export const samplePaths = (folder) =>
  readdirSync(path.join(SAMPLES, folder)).map((name) => path.join(SAMPLES, folder, name));

/** Files are given as `{ name: content }`. */
export const sample = (folder) =>
  Object.fromEntries(samplePaths(folder).map((file) => [path.basename(file), readFileSync(file, 'utf8')]));

export function importForm(fields, files) {
  const form = new FormData();
  for (const [name, value] of Object.entries(fields)) form.append(name, value);
  for (const [name, content] of Object.entries(files)) form.append('file', new Blob([content]), name);
  return form;
}

export const zipped = (files) =>
  buffer(zipOf(Object.entries(files).map(([name, content]) => ({ name, chunks: [content] }))));

export async function unzipped(bytes) {
  const [zip, files] = [await yauzl.fromBufferPromise(bytes), {}];
  for await (const entry of zip.eachEntry())
    files[entry.fileName] = await buffer(await zip.openReadStreamPromise(entry));
  return files;
}

export const HUCKLEBERRY_HEADER = 'Type,Start,End,Duration,Start Condition,Start Location,End Condition,Notes';

/** A Huckleberry file with this many rows, newest first, one every `minutes`. */
export function longHistory(rows, minutes = 60) {
  const until = Date.parse('2025-06-01T12:00Z');
  const lines = Array.from({ length: rows }, (_, row) => {
    const at = (later) =>
      `"${toIso(until + (later - row * minutes) * 60_000)
        .slice(0, 16)
        .replace('T', ' ')}"`;
    return [
      `"Sleep",${at(0)},${at(75)},"01:15",,,,`,
      `"Feed",${at(0)},${at(21)},"00:21","00:08R","Breast","00:13L",`,
      `"Diaper",${at(0)},,"yellow",,,"Both, pee:medium poo:large",`,
      `"Feed",${at(0)},,,"Formula","Bottle","${3 + (row % 3)}oz","Took it slowly, then wanted more"`,
    ][row % 4];
  });
  return [HUCKLEBERRY_HEADER, ...lines].join('\n');
}
