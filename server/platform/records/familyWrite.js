import { prepared } from '../database/prepared.js';
import { checkMembership } from '../http/access.js';
import { logFailure, notFound } from '../http/errors.js';
import { familyKind } from './kinds.js';

const ROWS_PER_STATEMENT = 400;

export const inBatches = (items) =>
  Array.from({ length: Math.ceil(items.length / ROWS_PER_STATEMENT) }, (_, batch) =>
    items.slice(batch * ROWS_PER_STATEMENT, (batch + 1) * ROWS_PER_STATEMENT),
  );

const takeNumber = prepared((db, { id }) => db('families').where({ id }).increment('sequence').returning('sequence'));
const noteChanges = (db, rows) => db('changes').insert(rows).onConflict('recordId').merge(['sequence', 'deleted']);
const noteChange = prepared(noteChanges);

/**
 * Runs `work(write)` in one transaction. Taking the family's next change number comes first, which
 * locks the family: its writes run one at a time, and their numbers are in commit order.
 * Inside, query through `write.db` only.
 *
 * `access` is a route's `request.access`, or `{ familyId, userId }` for any member. It is checked again under
 * the lock, since it may have been lost meanwhile. With `{ familyId }` alone, the server acts for itself.
 */
export async function writeInFamily(app, access, work) {
  const { familyId, userId, id = familyId, rule = { kind: familyKind } } = access;
  const followUps = [];
  const result = await app.transact(async (db) => {
    const [family] = await takeNumber(db, { id: familyId });
    if (!family) throw notFound('family');
    const { isOwner } = userId ? await checkMembership(db, userId, rule, id) : {};

    const announce = (deleted) => async (kind, records) => {
      for (const batch of inBatches([records].flat())) {
        const rows = batch.map(({ id, babyId }) => ({
          recordId: id,
          kind: kind.name,
          familyId,
          babyId: kind.ofBaby ? babyId : null,
          sequence: family.sequence,
          deleted,
        }));
        await (rows.length > 1 ? noteChanges(db, rows) : noteChange(db, rows[0]));
      }
    };

    const write = {
      app,
      db,
      familyId,
      viewer: { userId, isOwner },
      now: new Date().toISOString(),
      changed: announce(false),
      deleted: announce(true),
      afterCommit: (followUp) => followUps.push(followUp),
      async runHooks(name, ...details) {
        for (const { hooks } of app.features) await hooks?.[name]?.(write, ...details);
      },
    };
    return work(write);
  });
  app.changeSignal.wake(familyId);
  // The write is safe by now, so a failed clean-up must not report it as failed.
  for (const followUp of followUps) await followUp().catch((error) => logFailure('After a write', error));
  return result;
}
