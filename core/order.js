const compare = (a, b) => (a > b) - (a < b);

/** Oldest first by a date or timestamp field. Ties go by `thenBy`, if given, and by id, as in the server's pages. */
export const byTime =
  (field, thenBy = 'id') =>
  (a, b) =>
    compare(a[field], b[field]) || compare(a[thenBy], b[thenBy]) || compare(a.id, b.id);

export const newestFirst = (field, thenBy) => (a, b) => byTime(field, thenBy)(b, a);
