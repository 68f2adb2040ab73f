import { randomUUID } from 'node:crypto';
import { MINUTE_MS, toIso } from '#core/localTime.js';
import { writeInFamily } from '../../../platform/records/familyWrite.js';

export const MORE_THAN_A_REPLY_WAITS_FOR = 700;

/** Stores `count` copies of these notes, in turns. */
export async function multiply(app, count, ...notes) {
  const originals = await app.kinds.note.rows.find(app.db, { ids: notes.map(({ id }) => id) });
  const rows = Array.from({ length: count }, (_, index) => {
    const original = originals[index % originals.length];
    const text = original.text + ' and so on'.repeat((index * 7) % 15);
    const occurredAt = toIso(Date.parse(original.occurredAt) + ((index * 37) % 600) * MINUTE_MS);
    return { ...original, id: randomUUID(), text, searchText: text, occurredAt };
  });
  await writeInFamily(app, { familyId: notes[0].familyId }, async (write) => {
    await app.kinds.note.rows.insertMany(write.db, rows);
    await write.changed(app.kinds.note, rows);
  });
}
