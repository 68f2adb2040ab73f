// Every record, as one JSON file and as a CSV file for each kind.
import { stringify } from 'csv-stringify/sync';
import { asFileName, exportedPathOf } from '#core/exports.js';
import { asText, measurementCells, noteCells } from '#core/imports/formats/ownExport.js';
import { idOfKey } from '#core/media.js';
import { recordsOf } from './records.js';

const JSON_FORMAT = 1;

const kindsIn = ({ app }) => Object.values(app.kinds).filter(({ name }) => name !== 'family');

export async function* jsonOf(source) {
  const { id, name, ownerId, members } = source.family;
  const head = { format: JSON_FORMAT, exportedAt: new Date(), family: { id, name, ownerId, members } };
  yield JSON.stringify(head).slice(0, -1);
  for (const kind of kindsIn(source)) {
    let separator = '';
    yield `,\n"${kind.table}":[`;
    for await (const records of recordsOf(source, kind)) {
      yield separator + records.map((record) => `\n${JSON.stringify(record)}`).join();
      separator = ',';
    }
    yield ']';
  }
  yield '}\n';
}

/** A map from the keys of these notes' photos and videos to their records. */
export async function mediaOfNotes({ app, viewer }, notes) {
  const ids = notes.flatMap(({ mediaKeys }) => mediaKeys.map(idOfKey));
  const items = ids.length ? await app.kinds.media.load(app.db, ids, viewer, app) : [];
  return new Map(items.map((item) => [item.key, item]));
}

async function cellsOfNotes(source, notes) {
  const media = await mediaOfNotes(source, notes);
  const pathsOf = ({ mediaKeys }) => mediaKeys.flatMap((key) => media.get(key) ?? []).map(exportedPathOf);
  return notes.map((note) => Object.assign(noteCells(note), { photos: pathsOf(note).join('\n') }));
}

const contentFirst = ({ id: _, babyId: __, familyId, createdAt, updatedAt, editedAt, ...content }) => ({
  ...content,
  createdAt,
  updatedAt,
  editedAt,
  familyId,
});

// These two can be imported again. Any other kind has its records' own fields.
const CELLS_OF = { note: cellsOfNotes, measurement: (_, records) => records.map(measurementCells) };

const CSV_OPTIONS = { cast: { string: asText, boolean: String }, record_delimiter: 'windows', quoted_match: /[\n;\t]/ };

/** Each column is `[name, read(record, cells)]`. */
const columnsOf = ({ family, nameOf }, kind, cellNames) =>
  [
    kind.ofBaby && ['baby', ({ babyId }) => family.babies.find(({ id }) => id === babyId).name],
    ...cellNames.map((name) => [name, (_, cells) => cells[name]]),
    kind.author && ['addedBy', (record) => nameOf(record[kind.author.column])],
    kind.ofBaby && ['babyId', ({ babyId }) => babyId],
    ['id', ({ id }) => id],
  ].filter(Boolean);

async function* csvOf(source, kind) {
  let columns;
  for await (const records of recordsOf(source, kind)) {
    const cells = (await CELLS_OF[kind.name]?.(source, records)) ?? records.map(contentFirst);
    if (!columns) {
      columns = columnsOf(source, kind, Object.keys(Object.assign({}, ...cells)));
      // Without a byte-order mark, Excel reads the text in the computer's old code page.
      yield stringify([columns.map(([name]) => name)], { ...CSV_OPTIONS, bom: true });
    }
    const rows = records.map((record, index) => columns.map(([, read]) => read(record, cells[index])));
    yield stringify(rows, CSV_OPTIONS);
  }
}

/** `{ name, chunks }` for each kind that has a record to show. */
export async function* csvFilesOf(source) {
  for (const kind of kindsIn(source).filter(({ plural }) => plural)) {
    const { done: isEmpty } = await recordsOf(source, kind).next();
    if (!isEmpty) yield { name: `${asFileName(kind.plural)}.csv`, chunks: csvOf(source, kind) };
  }
}
