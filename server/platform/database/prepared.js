import { inTransaction } from './transaction.js';

const READS = {
  select: ({ rows }) => rows,
  first: ({ rows }) => rows[0],
  pluck: ({ rows }) => rows.map((row) => Object.values(row)[0]),
};

/** Lists are padded to a power of two with their last item, so that few forms of a query are kept. */
const paddedLength = ({ length }) => length && 2 ** Math.ceil(Math.log2(length));

function compile(db, build, values) {
  const readers = new Map();
  function standIn(read) {
    const marker = `\0${readers.size}`;
    readers.set(marker, read);
    return marker;
  }
  const standIns = {};
  for (const [name, value] of Object.entries(values)) {
    if (Array.isArray(value)) {
      const item = (_, index) => standIn((given) => given[name][index] ?? given[name].at(-1));
      standIns[name] = Array.from({ length: paddedLength(value) }, item);
    } else if (value !== undefined) {
      standIns[name] = standIn((given) => given[name]);
    }
  }
  const { sql, bindings, method } = build(db, standIns).toSQL();
  const sources = bindings.map((binding) => readers.get(binding) ?? (() => binding));
  const answerFrom = READS[method] ?? (/ returning /.test(sql) ? READS.select : ({ rowCount }) => rowCount);
  return {
    sql,
    isRead: method in READS,
    isList: method === 'select',
    answerFrom,
    bind: (given) => sources.map((read) => read(given)),
  };
}

/** knex compiles each SQLite statement afresh, so these go to the driver. A transaction holds the writer throughout. */
function run(db, { sql, isRead, isList }, bindings) {
  const { sqlite } = db.userParams;
  if (!sqlite) return db.raw(sql, bindings);
  if (isRead && !db.isTransaction) return sqlite.reader().run(sql, bindings, isList);
  return inTransaction(db, (transaction) => {
    if (transaction.isCompleted()) throw new Error('The write is already complete.');
    return sqlite.writer.run(sql, bindings, isList);
  });
}

function formOf(values) {
  let form = '';
  for (const name in values) {
    const value = values[name];
    if (value !== undefined) form += Array.isArray(value) ? ` ${name}:${paddedLength(value)}` : ` ${name}`;
  }
  return form;
}

/**
 * A query that knex builds once, for paths where building it each time would cost more than running it:
 *
 *     const notesOf = prepared((db, { babyId }) => db('notes').where({ babyId }));
 *     await notesOf(db, { babyId });
 *
 * `build` gets stand-ins. It may ask whether a value was given (is not undefined), but never what it is, so a null
 * is bound like any other value, and matches no row. A list is for `whereIn`.
 */
export function prepared(build) {
  const forms = new Map();
  return async (db, values = {}) => {
    const form = Boolean(db.userParams.sqlite) + formOf(values);
    if (!forms.has(form)) forms.set(form, compile(db, build, values));
    const query = forms.get(form);
    return query.answerFrom(await run(db, query, query.bind(values)));
  };
}
