// The files are read twice, a batch at a time: first for what must be asked, then for their entries.
import { setImmediate as letOthersIn } from 'node:timers/promises';
import { entriesOf } from '#core/imports/entries.js';
import { createSurvey } from '#core/imports/questions.js';
import { RuleError } from '#core/RuleError.js';
import { csvFilesIn } from './files.js';
import { createMarker } from './marks.js';
import { findHeader, rowBatches } from './table.js';

const NOT_CSV = 'A quotation mark opens on this line and never closes, or the line is far too long.';

// Most histories are small enough to keep between the two readings.
const MOST_BYTES_KEPT = 3e6;
const ROWS_PER_TURN = 50;

const isFilled = ({ cells }) => cells?.some(Boolean) ?? true;

/** What `read` returns, or else `{ reason }` for the rule that it broke. */
function orReason(read) {
  try {
    return read();
  } catch (error) {
    if (!(error instanceof RuleError)) throw error;
    return { reason: error.message };
  }
}

/** `{ sources, rows, questions, batches }`. Once no question is open, `batches(baby, report)` gives the entries. */
export async function surveyFiles(uploads, answers) {
  const survey = createSurvey(answers);
  const tables = [];
  let [rows, bytesRead] = [0, 0];
  for await (const { name, bytes } of csvFilesIn(uploads)) {
    const table = { name, ...orReason(() => findHeader(bytes, name)) };
    tables.push(table);
    if ((bytesRead += bytes.length) <= MOST_BYTES_KEPT) table.kept = [];
    for (const batch of table.reason ? [] : rowBatches(bytes, table)) {
      const filled = batch.filter(isFilled);
      rows += filled.length;
      table.kept?.push(filled);
      for (const { cells } of filled) if (cells) survey.look(table, cells);
      await letOthersIn();
    }
  }
  const sources = [...new Set(tables.flatMap(({ format }) => format?.source ?? []))].sort();
  if (!sources.length) throw new RuleError(`${tables[0].name} can’t be imported. ${tables[0].reason}`, 'file');

  async function* batches(baby, report) {
    const remaining = tables.values();
    for await (const { name: file, bytes } of csvFilesIn(uploads)) {
      const table = remaining.next().value;
      if (table.reason) {
        report.skip({ file, line: null }, table.reason);
        continue;
      }
      const [rowOf, mark] = [survey.rowsOf(table), createMarker()];

      function entriesOfLine({ line, cells }) {
        const row = cells && rowOf(cells);
        if (cells && !row) return report.count('otherChildren');
        const entries = row ? orReason(() => entriesOf(table.format, row, baby, Date.now())) : { reason: NOT_CSV };
        if (entries.reason) return report.skip({ file, line }, entries.reason);
        return entries.map((entry, index) =>
          Object.assign(entry, mark(entry, cells), { file, line, warnings: index ? [] : row.warnings }),
        );
      }

      for (const batch of table.kept ?? rowBatches(bytes, table)) {
        const entries = [];
        for (const [index, row] of batch.entries()) {
          if (index % ROWS_PER_TURN === 0) await letOthersIn();
          if (isFilled(row)) entries.push(...(entriesOfLine(row) ?? []));
        }
        yield { entries, rows: batch.filter(isFilled).length };
      }
    }
  }

  return { sources, rows, questions: survey.questions(), batches };
}
