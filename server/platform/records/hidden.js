// A deleted baby's or account's records keep their rows until features/deletion has erased them. Reads leave them out.

/** The ids of the babies, or of the authors, whose records are still being erased. */
export const beingErased = (db, subject) => db('erasures').where({ subject }).select('subjectId');

/** A table without the rows of deleted accounts. */
export const shownIn = (db, table, authorColumn = 'authorId') =>
  db(table).whereNotIn(authorColumn, beingErased(db, 'author'));

export const shownBabies = (db) => db('babies').whereNotIn('id', beingErased(db, 'baby'));
