// Deleting a baby, a family or an account. Each has a summary, which the app shows before asking.
import { randomUUID } from 'node:crypto';
import { rebuildEventually, rebuildSoon } from '../../platform/database/scrub.js';
import { inTransaction } from '../../platform/database/transaction.js';
import { ownerOf, signedIn } from '../../platform/http/access.js';
import { conflict } from '../../platform/http/errors.js';
import { wholeList } from '../../platform/http/paging.js';
import { writeInFamily } from '../../platform/records/familyWrite.js';
import { babyKind, familyKind } from '../../platform/records/kinds.js';
import { deleteUser } from '../accounts/sessions.js';
import { removeMember } from '../families/queries.js';
import { finishErasing, noteErasure, startErasing } from './erasures.js';

const mustHandOver = () =>
  conflict('owner_must_hand_over', 'Make another member the owner of your family before you delete your account.');
const notEmpty = () =>
  conflict('family_not_empty', 'Only its last member can delete a family. Remove the others, or hand it over.');

const hasOthers = (db, familyIds, userId) => db('members').whereIn('familyId', familyIds).whereNot({ userId }).first();

async function hideBaby(write, id) {
  await write.deleted(babyKind, { id });
  return noteErasure(write, 'baby', id);
}

/** A stand-in, who cannot sign in, owns the family until it is erased, so that its owner's account can go at once. */
async function hideFamily(write, refusal) {
  const { db, familyId, viewer, now } = write;
  if (await hasOthers(db, [familyId], viewer.userId)) throw refusal();
  const id = randomUUID();
  await db('users').insert({ id, username: `erasing ${id}`, displayName: '', recoveryHash: '', createdAt: now });
  await db('families').where({ id: familyId }).update({ ownerId: id, inviteCode: id, inviteExpiresAt: now });
  await db('members').where({ familyId }).delete();
  return noteErasure(write, 'family', familyId);
}

async function hideAuthor(write, userId) {
  const { db, familyId } = write;
  if (await db('families').where({ id: familyId, ownerId: userId }).first()) throw mustHandOver();
  if (await db('members').where({ familyId, userId }).first()) await removeMember(write, userId);
  return noteErasure(write, 'author', userId);
}

async function routes(app) {
  const { db } = app;
  const kinds = Object.values(app.kinds);

  /** `filterFor(kind)` gives the rows of a kind that would go, or nothing. */
  async function summarize(filterFor) {
    const items = [];
    for (const kind of kinds.filter((each) => each.plural && filterFor(each))) {
      const { count } = await db(kind.table)
        .where(filterFor(kind))
        .where(kind.counted ?? {})
        .count({ count: '*' })
        .first();
      if (count > 0) items.push({ kind: kind.name, count: Number(count), label: count > 1 ? kind.plural : kind.label });
    }
    return wholeList(items);
  }

  /** The families that go with an account: those it owns alone. */
  async function familiesOwnedAlone(userId) {
    const owned = await db('families').where({ ownerId: userId }).pluck('id');
    if (await hasOthers(db, owned, userId)) throw mustHandOver();
    return owned;
  }

  /** The families that a user is in, or has left records in. */
  function familiesTouchedBy(userId) {
    const authored = kinds.filter(({ author }) => author).map(({ table, author }) => [table, author.column]);
    return db('families').where((any) => {
      for (const [table, column] of [['members', 'userId'], ...authored])
        any.orWhereExists(db(table).where({ familyId: db.ref('families.id'), [column]: userId }));
    });
  }

  async function answerErasing(reply, erasures) {
    await startErasing(app, erasures);
    return reply.code(204).send();
  }

  app.get('/babies/:id/deletion', ownerOf(babyKind), ({ access }) =>
    summarize((kind) => (kind.ofBaby || kind.diary) && { babyId: access.id }),
  );

  app.delete('/babies/:id', ownerOf(babyKind), async ({ access }, reply) =>
    answerErasing(reply, [await writeInFamily(app, access, (write) => hideBaby(write, access.id))]),
  );

  app.get('/families/:id/deletion', ownerOf(familyKind), ({ access }) => summarize(() => ({ familyId: access.id })));

  app.delete('/families/:id', ownerOf(familyKind), async ({ access }, reply) =>
    answerErasing(reply, [await writeInFamily(app, access, (write) => hideFamily(write, notEmpty))]),
  );

  app.get('/me/deletion', signedIn, async ({ userId }) => {
    const familyIds = await familiesOwnedAlone(userId);
    const touched = await familiesTouchedBy(userId).pluck('id');
    return summarize(({ author }) => (rows) => {
      if (author?.onAccountDeletion !== 'delete') return rows.whereIn('familyId', familyIds);
      return rows
        .whereIn('familyId', touched)
        .where((either) => either.whereIn('familyId', familyIds).orWhere({ [author.column]: userId }));
    });
  });

  // Family by family, with the account last: if it is cut short before that, asking again finishes it.
  app.delete('/me', signedIn, async ({ userId }, reply) => {
    const erasures = [];
    const owned = await familiesOwnedAlone(userId);
    for (const familyId of owned)
      erasures.push(await writeInFamily(app, { familyId, userId }, (write) => hideFamily(write, mustHandOver)));
    for (const familyId of await familiesTouchedBy(userId).whereNotIn('id', owned).pluck('id'))
      erasures.push(await writeInFamily(app, { familyId }, (write) => hideAuthor(write, userId)));
    await inTransaction(db, async (writing) => {
      await deleteUser(writing, userId);
      await rebuildSoon(writing);
    });
    return answerErasing(reply, erasures);
  });
}

async function recordsDeleted(write) {
  await rebuildEventually(write.db);
  write.app.upkeep.soon();
}

export default { routes, hooks: { recordsDeleted }, upkeep: finishErasing };
