// A CSV file's header and rows, as a tracker wrote them or a spreadsheet saved them again.
import { isUtf8 } from 'node:buffer';
import { CsvError, parse } from 'csv-parse/sync';
import { recognise } from '#core/imports/formats/index.js';
import { RuleError } from '#core/RuleError.js';
import { ROWS_PER_BATCH } from '../../platform/database/bulk.js';

const SEPARATORS = [',', ';', '\t'];
const LINE = /[^\r\n]*(\r\n?|\n|$)/;
const LINE_ENDS = /\r\n?|\n/g;
const LINES_ABOVE_HEADER = 30;
const LONGEST_ROW_BYTES = 64 * 1024;

const OPTIONS = { record_delimiter: ['\r\n', '\n', '\r'], relax_column_count: true, trim: true };

const unlessBadCsv = (read) => {
  try {
    return read();
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
  }
};

function lineAt(bytes, start) {
  const [{ length }] = LINE.exec(bytes.toString('latin1', start, start + LONGEST_ROW_BYTES));
  return bytes.subarray(start, start + length);
}

/** One line by itself, in which a stray quotation mark can do no harm to the next. */
const cellsOfLine = (line, delimiter) =>
  unlessBadCsv(() => parse(line, { ...OPTIONS, delimiter, bom: true, relax_quotes: true })[0]);

/** `{ format, columns, delimiter, start, line }`, where `start` and `line` say where the rows begin. */
export function findHeader(bytes, fileName) {
  if (!isUtf8(bytes)) throw new RuleError('It is not UTF-8 text. In a spreadsheet, save it as “CSV UTF-8”.');
  for (let [start, line] = [0, 1]; line <= LINES_ABOVE_HEADER && start < bytes.length; line += 1) {
    const text = lineAt(bytes, start);
    start += text.length;
    for (const delimiter of text.length < LONGEST_ROW_BYTES / 8 ? SEPARATORS : []) {
      const found = recognise(cellsOfLine(text, delimiter) ?? [], fileName);
      if (found) return { ...found, delimiter, start, line: line + 1 };
    }
  }
  if (!bytes.length) throw new RuleError('It is empty. Export it again.');
  throw new RuleError('Its column names are not those of Huckleberry, Baby Tracker, Glow, Nara or Baby Buddy.');
}

/** The well-formed rows that `window` starts with, each as `{ cells, end }`. */
function wellFormedRows(window, delimiter) {
  const rows = [];
  const keep = (cells, { bytes }) => void rows.push({ cells, end: bytes });
  unlessBadCsv(() => parse(window, { ...OPTIONS, delimiter, to: ROWS_PER_BATCH, on_record: keep }));
  // The window may have cut the last one short.
  return rows.filter(({ end }) => end < LONGEST_ROW_BYTES);
}

/** Lists of `{ line, cells }`, each quick to make. A row that is not CSV has no cells, and the next is read as usual. */
export function* rowBatches(bytes, { delimiter, start, line }) {
  while (start < bytes.length) {
    let rows = wellFormedRows(bytes.subarray(start, start + LONGEST_ROW_BYTES), delimiter);
    if (!rows.length) {
      const text = lineAt(bytes, start);
      rows = [{ cells: text.length < LONGEST_ROW_BYTES ? cellsOfLine(text, delimiter) : undefined, end: text.length }];
    }
    start += rows.at(-1).end;
    yield rows.map(({ cells }) => {
      const row = { line, cells: cells?.map((cell) => cell.normalize().trim()) };
      line += 1 + (cells?.join().match(LINE_ENDS)?.length ?? 0);
      return row;
    });
  }
}
