import { preparedInsert, restAfterBatch } from '../database/bulk.js';
import { prepared } from '../database/prepared.js';
import { inTransaction } from '../database/transaction.js';
import { checkMembership } from '../http/access.js';
import { logFailure, notFound } from '../http/errors.js';
import { familyKind } from './kinds.js';

/** A change of this kind is no record. It tells phones to fetch everything afresh. */
export const RESET = { name: 'reset' };

const lockFamily = prepared((db, { id, step }) =>
  db('families')
    .where({ id })
    .update({ sequence: db.raw('sequence + ?', [step]) }, ['sequence']),
);
const changeNoter = (columns) =>
  preparedInsert((db, rows) =>
    db('changes')
      .insert(rows)
      .onConflict('recordId')
      .merge(['babyId', ...columns]),
  );
// A quiet change keeps a record's number, since a phone may not have read that far yet.
const [noteChanges, noteQuietly] = [changeNoter(['sequence', 'deleted']), changeNoter(['deleted'])];

async function commitWrite(app, access, work, isQuiet) {
  const { familyId, userId, id = familyId, rule = { kind: familyKind } } = access;
  const followUps = [];

  async function run(db) {
    const [family] = await lockFamily(db, { id: familyId, step: isQuiet ? 0 : 1 });
    if (!family) throw notFound('family');
    const { isOwner } = userId ? await checkMembership(db, userId, rule, id) : {};
    const sequence = isQuiet ? 0 : family.sequence;

    const announce = (deleted) => (kind, records) =>
      (isQuiet ? noteQuietly : noteChanges)(
        db,
        [records].flat().map(({ id: recordId, babyId }) => ({
          recordId,
          kind: kind.name,
          familyId,
          babyId: kind.ofBaby ? babyId : null,
          sequence,
          deleted,
        })),
      );

    const write = {
      app,
      db,
      familyId,
      viewer: { userId, isOwner },
      now: new Date().toISOString(),
      changed: announce(false),
      deleted: announce(true),
      resetPhones: () => write.changed(RESET, { id: `${familyId}.${RESET.name}` }),
      afterCommit: (followUp) => followUps.push(followUp),
      async runHooks(name, ...details) {
        const answers = [];
        for (const { hooks } of app.features) if (hooks?.[name]) answers.push(await hooks[name](write, ...details));
        return answers;
      },
    };
    return work(write);
  }

  const result = await inTransaction(app.db, run, familyId);
  if (!isQuiet) app.changeSignal.wake(familyId);
  // The write is safe by now, so a failed clean-up must not report it as failed.
  for (const followUp of followUps) await followUp().catch((error) => logFailure('After a write', error));
  return result;
}

/**
 * Runs `work(write)` in one transaction. Taking the family's next change number comes first, which
 * locks the family: its writes run one at a time, and their numbers are in commit order.
 * Inside, query through `write.db` only.
 *
 * `access` is a route's `request.access`, or `{ familyId, userId }` for any member. It is checked again under
 * the lock, since it may have been lost meanwhile. With `{ familyId }` alone, the server acts for itself.
 */
export const writeInFamily = (app, access, work) => commitWrite(app, access, work, false);

/**
 * The same for one batch of a large job, with a rest afterwards for other families. Phones hear nothing of it,
 * so the job ends with an ordinary write that calls `write.resetPhones()`.
 */
export async function writeBatchInFamily(app, access, work) {
  const result = await commitWrite(app, access, work, true);
  await restAfterBatch(app.db);
  return result;
}
