import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import { itemsOf, listQuery } from '../records';
import { pollChanges } from './changeFeed';
import { memoryStorage, openPhone, overHttp } from './testing/phone';
import { startServer } from './testing/server';

jest.mock('../session', () => ({}));
jest.mock('expo-localization', () => ({ getCalendars: () => [{ timeZone: 'UTC' }] }));

let baseURL, people, family, stop;
beforeAll(async () => ({ baseURL, people, family, stop } = await startServer()));
afterAll(() => stop());

/** A phone whose `network` is `up`, `down`, or `lossy`: the server gets each request, and the reply is lost. */
async function phoneOf(session, babyId, acknowledged) {
  const deviceStorage = memoryStorage();
  const phone = { network: 'up' };
  async function adapter(config) {
    const { network } = phone;
    if (network === 'down') throw new Error('No signal');
    const response = await overHttp(config);
    if (config.data && (response.status < 300 || config.method === 'post'))
      acknowledged.add(JSON.parse(config.data).text);
    if (network === 'lossy') throw new Error('Reply lost');
    return response;
  }
  const feed = () => listQuery(phone.account, 'note', { babyId });
  phone.start = async () => (phone.account = await openPhone({ session, baseURL, deviceStorage, adapter }));
  phone.poll = () => pollChanges(phone.account, family.id, { wait: 0 });
  phone.notes = () =>
    itemsOf(
      'note',
      { babyId },
      phone.account.queryClient.getQueryData(feed().queryKey)?.pages,
      phone.account.outbox.state.getState().waiting,
    );
  await phone.start();
  await phone.poll();
  await phone.account.queryClient.prefetchInfiniteQuery(feed());
  // Sending through the outbox saves the snapshot, so a restart has the feed to open with.
  await phone.account.outbox.add({ kind: 'note', action: 'delete', recordId: randomUUID() });
  await phone.account.outbox.flush();
  return phone;
}

const anyStep = fc.record({
  who: fc.nat(1),
  pick: fc.nat(),
  does: fc.constantFrom(
    'create',
    'create',
    'edit',
    'edit',
    'delete',
    'poll',
    'flush',
    'restart',
    'up',
    'down',
    'lossy',
  ),
});

async function play(steps) {
  const baby = await people[0].http.post('/babies', {
    familyId: family.id,
    name: 'Mia',
    sex: 'f',
    birthDate: '2024-01-10',
  });
  const [acknowledged, typed, created, deleted] = [new Set(), [], [], new Set()];
  const phones = await Promise.all(people.map((person) => phoneOf(person, baby.id, acknowledged)));

  for (const [index, { who, pick, does }] of steps.entries()) {
    const phone = phones[who];
    const { outbox, userId } = phone.account;
    const changeable = phone.notes().filter(({ authorId }) => who === 0 || authorId === userId);
    const [base, text] = [changeable[pick % changeable.length], `step ${index}`];
    if (does === 'create') {
      const fields = {
        babyId: baby.id,
        text,
        category: 'other',
        occurredAt: `2024-06-0${1 + (pick % 3)}T10:00:00.000Z`,
        timeZone: 'UTC',
      };
      created.push(randomUUID());
      typed.push(text);
      await outbox.add({ kind: 'note', action: does, recordId: created.at(-1), fields, base: { authorId: userId } });
    } else if (does === 'edit' || does === 'delete') {
      if (!base) continue;
      if (does === 'edit') typed.push(text);
      else deleted.add(base.id);
      await outbox.add({ kind: 'note', action: does, recordId: base.id, fields: { text }, base });
    } else if (does === 'poll') await phone.poll().catch(() => {});
    else if (does === 'flush') await outbox.flush();
    else if (does === 'restart') {
      phone.account.close();
      await outbox.flush();
      await phone.start();
    } else phone.network = does;
  }

  for (const phone of phones) {
    phone.network = 'up';
    await phone.account.outbox.flush();
  }
  const { items } = await people[0].http.get('/notes', { params: { babyId: baby.id } });
  expect(items.map(({ id }) => id).sort()).toEqual(created.filter((id) => !deleted.has(id)).sort());
  const notSent = phones.flatMap(({ account }) =>
    account.outbox.state.getState().refused.map(({ fields }) => fields.text),
  );
  expect(typed.filter((text) => !acknowledged.has(text) && !notSent.includes(text))).toEqual([]);
  for (const phone of phones) {
    await phone.poll();
    expect(phone.notes()).toEqual(items);
    phone.account.close();
  }
  await people[0].http.delete(`/babies/${baby.id}`);
}

test('two phones end equal to the server through outages, lost replies and restarts', () =>
  fc.assert(fc.asyncProperty(fc.array(anyStep, { minLength: 20, maxLength: 40 }), play), {
    seed: 20270106,
    numRuns: 25,
    endOnFailure: true,
  }));
