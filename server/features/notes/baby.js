import { checkAfterBirth } from '#core/notes/schema.js';
import { RuleError } from '#core/RuleError.js';
import { zoneClock } from '#core/zones.js';
import { prepared } from '../../platform/database/prepared.js';
import { shownBabies } from '../../platform/records/hidden.js';

const findBaby = prepared((db, which) => shownBabies(db).where(which).first());

/** For a note that is new, or given another time or baby. */
export async function checkNoteBaby(write, note) {
  const baby = await findBaby(write.db, { id: note.babyId, familyId: write.familyId });
  if (!baby) throw new RuleError('That baby is not in this family.', 'babyId');
  checkAfterBirth(note, baby, zoneClock(note.timeZone), Date.now());
}
