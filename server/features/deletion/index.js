// Deleting a baby, a family or an account. Each has a summary, which the app shows before asking.
import { removeMember } from '../families/queries.js';
import { ownerOf, signedIn } from '../../platform/http/access.js';
import { conflict } from '../../platform/http/errors.js';
import { writeInFamily } from '../../platform/records/familyWrite.js';
import { babyKind, familyKind } from '../../platform/records/kinds.js';
import { deleteRecord, deleteRows } from '../../platform/records/writes.js';

async function deleteFamily(write) {
  await write.runHooks('familyDeleting');
  await write.db('families').where({ id: write.familyId }).delete();
}

async function deleteBabysRecords(write, baby) {
  await write.runHooks('babyDeleting', baby);
  // The rows go by cascade. Phones drop them with the baby, so they need no change numbers of their own.
  await write.db('changes').where({ familyId: write.familyId, babyId: baby.id }).update({ deleted: true });
}

async function routes(app) {
  const { db } = app;
  const kinds = Object.values(app.kinds);
  const authored = kinds.filter(({ author }) => author);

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
    return { items, nextCursor: null };
  }

  /** The families that go with an account: those it owns alone. */
  async function familiesOwnedAlone(userId) {
    const owned = await db('families').where({ ownerId: userId }).pluck('id');
    if (await db('members').whereIn('familyId', owned).whereNot({ userId }).first()) {
      throw conflict(
        'owner_must_hand_over',
        'Make another member the owner of your family before you delete your account.',
      );
    }
    return owned;
  }

  async function withdrawFrom(write, userId) {
    for (const kind of authored) {
      const { column, onAccountDeletion } = kind.author;
      const theirs = () => write.db(kind.table).where({ familyId: write.familyId, [column]: userId });
      const rows = await theirs();
      if (onAccountDeletion === 'delete') {
        await deleteRows(write, kind, rows);
      } else {
        await theirs().update({ [column]: null });
        await write.changed(kind, rows);
      }
    }
    if (await write.db('members').where({ familyId: write.familyId, userId }).first())
      await removeMember(write, userId);
  }

  app.get('/babies/:id/deletion', ownerOf(babyKind), ({ access }) =>
    summarize((kind) => (kind.ofBaby || kind.diary) && { babyId: access.id }),
  );

  app.delete('/babies/:id', ownerOf(babyKind), (request, reply) =>
    deleteRecord(request, reply, babyKind, (write, _, baby) => deleteBabysRecords(write, baby)),
  );

  app.get('/families/:id/deletion', ownerOf(familyKind), ({ access }) => summarize(() => ({ familyId: access.id })));

  app.delete('/families/:id', ownerOf(familyKind), async ({ access }, reply) => {
    await writeInFamily(app, access, async (write) => {
      if (await write.db('members').where({ familyId: access.id }).whereNot({ userId: access.userId }).first()) {
        throw conflict(
          'family_not_empty',
          'Only its last member can delete a family. Remove the others, or hand it over.',
        );
      }
      await deleteFamily(write);
    });
    return reply.code(204).send();
  });

  app.get('/me/deletion', signedIn, async ({ userId }) => {
    const familyIds = await familiesOwnedAlone(userId);
    return summarize(({ author }) => (rows) => {
      rows.whereIn('familyId', familyIds);
      if (author?.onAccountDeletion === 'delete') rows.orWhere({ [author.column]: userId });
    });
  });

  // Family by family, with the account last: if it is cut short, asking again finishes it.
  app.delete('/me', signedIn, async ({ userId }, reply) => {
    for (const familyId of await familiesOwnedAlone(userId))
      await writeInFamily(app, { familyId, userId }, deleteFamily);
    const touched = new Set(await db('members').where({ userId }).pluck('familyId'));
    for (const { table, author } of authored) {
      for (const { familyId } of await db(table)
        .where({ [author.column]: userId })
        .distinct('familyId'))
        touched.add(familyId);
    }
    for (const familyId of touched) await writeInFamily(app, { familyId }, (write) => withdrawFrom(write, userId));
    await db('users').where({ id: userId }).delete();
    return reply.code(204).send();
  });
}

export default { routes };
