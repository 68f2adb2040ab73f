import { familyFields, inviteFields } from '#core/families.js';
import { parse, uuid } from '#core/fields.js';
import { anyone, membersOf, ownerOf, signedIn } from '../../platform/http/access.js';
import { conflict, forbidden, notFound } from '../../platform/http/errors.js';
import { wholeList } from '../../platform/http/paging.js';
import { phoneAddresses } from '../../platform/http/phoneAddresses.js';
import { createThrottle } from '../../platform/http/throttle.js';
import { writeInFamily } from '../../platform/records/familyWrite.js';
import { familyKind } from '../../platform/records/kinds.js';
import { lookUpInvite, newInvite } from './invites.js';
import { createFamily, familiesOf, isMember, joinFamily, removeMember, updateFamily } from './queries.js';

const newFamily = familyFields.extend({ id: uuid('The id').nullish() });
const familyEdit = familyFields.extend({ ownerId: uuid('The new owner') }).partial();

async function routes(app) {
  const { db } = app;
  const byAccount = createThrottle({ what: 'wrong invite codes', times: 10, minutes: 15 });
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

  // Lets the app say whose invitation it is, or that it has lapsed, before anyone makes an account.
  app.get('/invitations/:code', anyone, async (request) => {
    const { id, name } = await lookUpInvite(request, parse(inviteFields, request.params).code);
    return { familyId: id, familyName: name };
  });

  app.post('/families/join', signedIn, async (request) => {
    const { body, userId } = request;
    const { code } = parse(inviteFields, body);
    const family = await byAccount.guard(userId, () => lookUpInvite(request, code));
    await joinFamily(app, family, userId);
    return present(userId, family.id);
  });

  // For an owner who has the app open on the server's own machine, at an address that means nothing to a phone.
  app.get('/families/:id/invite/address', ownerOf(familyKind), async ({ socket }) => {
    const [url = null] = phoneAddresses({ ...app.settings, port: socket.localPort });
    return { url };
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
