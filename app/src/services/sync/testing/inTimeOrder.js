// What a family's actions should leave, worked out with none of the app's or the server's code.

const end = (record, endedAt, userId) => ({ ...record, endedAt, stoppedBy: userId });

const EFFECTS = {
  create: (record, { values, userId }) => ({ ...values, authorId: userId }),
  delete: () => null,
  type: (record, { values }) => ({ ...record, ...values }),
  end: (record, { at, userId }) => (record.endedAt ? record : end(record, at, userId)),
  undoEnd: (record, { userId }) => (record.stoppedBy === userId ? { ...record, endedAt: null } : record),
  correctEnd(record, { at, userId, isOwner }) {
    if (!record.endedAt) return end(record, at, userId);
    return isOwner || [record.authorId, record.stoppedBy].includes(userId) ? { ...record, endedAt: at } : record;
  },
};

/** The records that remain, by id. An action is `{ does, id, userId, isOwner, values?, at? }`. */
export function inTimeOrder(actions) {
  const records = {};
  for (const action of actions) {
    if (records[action.id] !== null) records[action.id] = EFFECTS[action.does](records[action.id], action);
  }
  return Object.fromEntries(Object.entries(records).filter(([, record]) => record));
}
