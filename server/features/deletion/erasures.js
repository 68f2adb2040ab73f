// A large deletion would stop every family for seconds. So the write that hides a baby, a family or an author also
// notes an erasure, `{ familyId, subject, subjectId }`, which is carried out in batches and outlives a kill.
import { restAfterBatch } from '../../platform/database/bulk.js';
import { rebuildSoon, scrub } from '../../platform/database/scrub.js';
import { logFailure } from '../../platform/http/errors.js';
import { writeBatchInFamily, writeInFamily } from '../../platform/records/familyWrite.js';
import { eraseBatchOf } from './batches.js';

const BATCHES_BEFORE_REPLY = 10;

/** Resolves to the erasure. */
export async function noteErasure({ db, familyId }, subject, subjectId) {
  const erasure = { familyId, subjectId, subject };
  await db('erasures').insert(erasure).onConflict(Object.keys(erasure)).ignore();
  return erasure;
}

/** Resolves to true if more remain. Another server may have finished it, and its family may be gone. */
async function inErasure(app, erasure, writeIn, work) {
  const ifUnfinished = async (write) => (await write.db('erasures').where(erasure).first()) && work(write);
  return writeIn(app, { familyId: erasure.familyId }, ifUnfinished).catch(async (error) => {
    if (await app.db('erasures').where(erasure).first()) throw error;
  });
}

const eraseBatch = (write, { subject, subjectId }) => eraseBatchOf[subject](write, subjectId);

async function close(write, erasure) {
  await write.db('erasures').where(erasure).delete();
  await rebuildSoon(write.db);
}

async function eraseSome(app, erasures) {
  for (const erasure of erasures) {
    const step = async (write) => (await eraseBatch(write, erasure)) || close(write, erasure);
    for (let left = BATCHES_BEFORE_REPLY; left && (await inErasure(app, erasure, writeInFamily, step)); left -= 1)
      await restAfterBatch(app.db);
  }
  await scrub(app.db, { isUrgent: true });
}

/** Finishes small erasures, and leaves the rest of large ones to the upkeep. So it does after a failure. */
export async function startErasing(app, erasures) {
  await eraseSome(app, erasures).catch((error) => logFailure('Erasing', error));
  app.upkeep.soon();
}

async function eraseRest(app, erasure, signal) {
  while (await inErasure(app, erasure, writeBatchInFamily, (write) => eraseBatch(write, erasure))) {
    if (signal.aborted) return;
  }
  await inErasure(app, erasure, writeInFamily, (write) => write.resetPhones().then(() => close(write, erasure)));
}

export async function finishErasing(app, signal) {
  const erasures = await app.db('erasures');
  for (const erasure of erasures) await eraseRest(app, erasure, signal).catch((error) => logFailure('Erasing', error));
  await scrub(app.db, { isUrgent: erasures.length > 0 });
}
