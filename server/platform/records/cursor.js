// A cursor says how far a phone has read a family's change feed.

/** The columns to select from `families` for `cursorAt`. */
export const positionColumns = (db) => [
  'sequence',
  ...['epoch', 'contentRevision'].map((name) => db('state').where({ name }).select('value').as(name)),
];

export const cursorAt = ({ epoch, sequence, contentRevision }) => `${epoch}.${sequence}.${contentRevision}`;
