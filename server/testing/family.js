import { randomUUID } from 'node:crypto';
import { startSession } from '../features/accounts/sessions.js';
import { createUser } from '../features/accounts/users.js';

/** A signed-in account, made without the sign-in page. */
export async function newAccount(db, { username = randomUUID(), displayName = 'Ana', password } = {}) {
  const { userId } = await createUser(db, { username, displayName, password });
  return { id: userId, username, token: await startSession(db, userId) };
}

export const aBaby = (family, fields) => ({
  familyId: family.id,
  name: 'Mia',
  sex: 'f',
  birthDate: '2024-01-10',
  ...fields,
});

/** A family with one baby. The clients call the API as its owner, then as each other member. */
export async function foundFamily([owner, ...members], babyFields, name = 'The Lins') {
  const family = await owner.post('/families', { name });
  for (const member of members) await member.post('/families/join', { code: family.inviteCode });
  return { family, baby: await owner.post('/babies', aBaby(family, babyFields)) };
}
