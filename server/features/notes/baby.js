import { checkAfterBirth } from '#core/notes/schema.js';
import { RuleError } from '#core/RuleError.js';
import { zoneClock } from '#core/zones.js';
import { babyKind } from '../../platform/records/kinds.js';

/** For a note that is new, or given another time or baby. */
export async function checkNoteBaby(write, note) {
  const [baby] = await babyKind.rows.find(write.db, { ids: [note.babyId] });
  if (baby?.familyId !== write.familyId) throw new RuleError('That baby is not in this family.', 'babyId');
  checkAfterBirth(note, baby, zoneClock(note.timeZone), Date.now());
}
