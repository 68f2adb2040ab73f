import { familyFields, inviteFields } from '#core/families.js';
import { parse, uuid } from '#core/fields.js';
import { membersOf, ownerOf, signedIn } from '../../platform/http/access.js';
import { ApiError, conflict, forbidden, notFound } from '../../platform/http/errors.js';
import { wholeList } from '../../platform/http/paging.js';
import { createThrottle } from '../../platform/http/throttle.js';
import { writeInFamily } from '../../platform/records/familyWrite.js';
import { familyKind } from '../../platform/records/kinds.js';
import { addMember, createFamily, familiesOf, newInvite, removeMember, updateFamily } from './queries.js';

const newFamily = familyFields.extend({ id: uuid('The id').nullish() });
const familyEdit = familyFields.extend({ ownerId: uuid('The new owner') }).partial();

const isMember = (db, familyId, userId) => db('members').where({ familyId, userId }).first();

async function familyInviting(db, code) {
  const family = await db('families').where({ inviteCode: code }).first();
  if (!family)
    throw new ApiError(
      404,
      'invite_unknown',
      'That invite code is not valid. Check it with the family’s owner.',
      'code',
    );
  if (family.inviteExpiresAt <= new Date().toISOString()) {
    throw new ApiError(
      410,
      'invite_expired',
      'That invite code has expired. Ask the family’s owner for a new one.',
      'code',
    );
  }
  return family;
}

async function routes(app) {
  const { db } = app;
  const byAccount = createThrottle({ what: 'wrong invite codes', times: 10, minutes: 15 });
  const byAddress = createThrottle({ what: 'wrong invite codes from this address', times: 50, minutes: 15 });
  const present = async (userId, familyId) => (await familiesOf(db, userId, familyId))[0];

  app.get('/families', signedIn, async ({ userId }) => wholeList(await familiesOf(db, userId)));

  app.get('/families/:id', membersOf(familyKind), ({ userId, access }) => present(userId, access.id));

  app.post('/families', signedIn, async ({ body, userId }, reply) => {
    const fields = parse(newFamily, body);
    if (fields.id && (await db('changes').where({ recordId: fields.id }).first())) {
      const earlier = await present(userId, fields.id);
      if (!earlier) throw conflict('id_taken', 'That id belongs to another record.', 'id');
      return earlier;
    }
    const familyId = await createFamily(db, { ...fields, ownerId: userId });
    reply.code(201);
    return present(userId, familyId);
  });

  app.post('/families/join', signedIn, async ({ body, userId, ip }) => {
    const { code } = parse(inviteFields, body);
    const { id } = await byAccount.guard(userId, () => byAddress.guard(ip, () => familyInviting(db, code)));
    await writeInFamily(app, { familyId: id }, async (write) => {
      // Removing a member renews the code, which may have happened meanwhile.
      await familyInviting(write.db, code);
      if (await isMember(write.db, id, userId)) return;
      await addMember(write.db, id, userId);
      await write.changed(familyKind, { id });
    });
    return present(userId, id);
  });

  app.patch('/families/:id', ownerOf(familyKind), async ({ body, access }) => {
    const edit = parse(familyEdit, body);
    await writeInFamily(app, access, async (write) => {
      if (edit.ownerId && !(await isMember(write.db, access.id, edit.ownerId))) throw notFound('member', 'ownerId');
      await updateFamily(write, edit);
    });
    return present(access.userId, access.id);
  });

  app.post('/families/:id/invite', ownerOf(familyKind), async ({ access }) => {
    await writeInFamily(app, access, async (write) => updateFamily(write, await newInvite(write.db)));
    return present(access.userId, access.id);
  });

  app.delete('/families/:id/members/:userId', membersOf(familyKind), async ({ params, access }, reply) => {
    const userId = parse(uuid('The member'), params.userId);
    await writeInFamily(app, access, async (write) => {
      if (userId !== access.userId && !write.viewer.isOwner)
        throw forbidden('Only the family’s owner can remove a member.');
      if (await write.db('families').where({ id: access.id, ownerId: userId }).first('id')) {
        throw conflict('owner_must_hand_over', 'Make another member the owner before you leave, or delete the family.');
      }
      if (!(await isMember(write.db, access.id, userId))) throw notFound('member', 'userId');
      await removeMember(write, userId);
    });
    return reply.code(204).send();
  });
}

export default { routes, kinds: [familyKind] };
