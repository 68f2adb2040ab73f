// A format is a module with a `source` (see SOURCES) and `readerFor(has, fileName)`, which is given a test of the
// header's column names and answers, if the file is its own, with a function from a Row to its drafts. It may add:
// - `childOf(row)`: takes the cells that say whose row it is, as `{ name, id }`.
// - `ignored`: columns that are not worth keeping as words.
// - `hasLooseColumns`: its columns' names say nothing about their cells.
// - `dateOrderOf(cell)`: the order of day and month in a date that could be read either way.
import { columnsOf } from '../columns.js';
import { babyBuddy } from './babyBuddy.js';
import { glow } from './glow.js';
import { huckleberry } from './huckleberry.js';
import { nara } from './nara.js';
import { nighp } from './nighp.js';
import { ownExport } from './ownExport.js';

const FORMATS = [ownExport, huckleberry, nara, babyBuddy, glow, nighp];

/** `{ format, columns }` if these cells are a header that we know. The format has the file's own `read`. */
export function recognise(header, fileName) {
  const columns = columnsOf(header);
  const has = (...names) => names.every((name) => columns.has(name));
  for (const format of FORMATS) {
    const read = format.readerFor(has, fileName.toLowerCase());
    if (read) return { format: { ...format, read }, columns };
  }
  return undefined;
}
