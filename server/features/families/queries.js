import { randomUUID } from 'node:crypto';
import { LIMITS } from '#core/limits.js';
import { toIso } from '#core/localTime.js';
import { inTransaction } from '../../platform/database/transaction.js';
import { cursorAt, positionColumns } from '../../platform/records/cursor.js';
import { conflict } from '../../platform/http/errors.js';
import { writeInFamily } from '../../platform/records/familyWrite.js';
import { babiesOf, familyKind } from '../../platform/records/kinds.js';
import { familyInviting, newInvite } from './invites.js';

export const isMember = (db, familyId, userId) => db('members').where({ familyId, userId }).first();

async function addMember(db, familyId, userId) {
  if ((await db('members').where({ familyId }).pluck('userId')).length >= LIMITS.familyMembers) {
    throw conflict(
      'family_full',
      `This family already has ${LIMITS.familyMembers} members, which is the most it can have.`,
      'code',
    );
  }
  if ((await db('members').where({ userId }).pluck('familyId')).length >= LIMITS.familiesPerUser) {
    throw conflict('too_many_families', `You can be in at most ${LIMITS.familiesPerUser} families.`);
  }
  await db('members').insert({ familyId, userId, joinedAt: toIso(Date.now()) });
}

/** Joins the family that `lookUpInvite` found. `makeAccount(db)` runs first, in the same transaction. */
export const joinFamily = (app, { id, inviteCode }, userId, makeAccount) =>
  writeInFamily(app, { familyId: id }, async (write) => {
    // The code may have changed while this waited for the family's lock.
    await familyInviting(write.db, inviteCode);
    await makeAccount?.(write.db);
    if (await isMember(write.db, id, userId)) return;
    await addMember(write.db, id, userId);
    await write.changed(familyKind, { id });
  });

export async function createFamily(db, { id, name, ownerId }) {
  const familyId = id ?? randomUUID();
  const invite = await newInvite(db);
  await inTransaction(db, async (transaction) => {
    await transaction('families').insert({ id: familyId, name, ownerId, ...invite, createdAt: toIso(Date.now()) });
    await transaction('changes').insert({
      recordId: familyId,
      kind: familyKind.name,
      familyId,
      sequence: 0,
      deleted: false,
    });
    await addMember(transaction, familyId, ownerId);
  });
  return familyId;
}

export async function updateFamily(write, columns) {
  if (Object.keys(columns).length) await write.db('families').where({ id: write.familyId }).update(columns);
  await write.changed(familyKind, { id: write.familyId });
}

/** Renews the invite too, or the one who left could walk back in. */
export async function removeMember(write, userId) {
  await write.db('members').where({ familyId: write.familyId, userId }).delete();
  await updateFamily(write, { ...(await newInvite(write.db)), inviteReplacedAt: write.now });
  await write.runHooks('memberLeft', userId);
}

/** A user's families, or one of them, each with its members and babies. */
export async function familiesOf(db, userId, onlyId) {
  const families = await db('members')
    .join('families', 'families.id', 'members.familyId')
    .where({ userId, ...(onlyId && { familyId: onlyId }) })
    .orderBy('joinedAt')
    .select('id', 'name', 'ownerId', 'inviteCode', 'inviteExpiresAt', 'inviteReplacedAt', ...positionColumns(db));
  const ids = families.map(({ id }) => id);
  const allMembers = await db('members')
    .join('users', 'users.id', 'members.userId')
    .whereIn('familyId', ids)
    .orderBy('joinedAt')
    .select('familyId', 'id', 'displayName');
  const babies = await babiesOf(db, ids);
  return families.map((family) => {
    const { id, name, ownerId, inviteCode, inviteExpiresAt, inviteReplacedAt } = family;
    const inFamily = ({ familyId }) => familyId === id;
    const members = allMembers.filter(inFamily).map(({ id, displayName }) => ({ id, displayName }));
    return {
      id,
      name,
      ownerId,
      ...(ownerId === userId && { inviteCode, inviteExpiresAt, inviteReplacedAt }),
      memberIds: members.map(({ id }) => id),
      members,
      babies: babies.filter(inFamily),
      // Read before the members and babies, so the feed from here misses no change to them.
      changeCursor: cursorAt(family),
    };
  });
}
