import { draftName, forgetDrafts, readDraft } from './storedDrafts';
import { memoryStorage, openPhone } from './testing/phone';

jest.mock('expo-localization', () => ({ getCalendars: () => [{ timeZone: 'UTC' }] }));

const NOTE = { babyId: 'mia', category: 'other', occurredAt: '2024-06-01T10:00:00.000Z', timeZone: 'UTC' };

let account;
afterEach(() => {
  account.close();
  jest.restoreAllMocks();
});

/** `answer(body)` gives what differs from a plain success. */
async function phoneWith(answer = () => {}, deviceStorage = memoryStorage()) {
  const sent = [];
  async function adapter(config) {
    sent.push(JSON.parse(config.data ?? '{}'));
    return { status: 200, headers: { 'x-server-time': Date.now() }, config, data: '', ...answer(sent.at(-1)) };
  }
  account = await openPhone({ session: { token: 'token', userId: 'ana' }, deviceStorage, adapter });
  const { outbox } = account;
  const write = (action, recordId, fields) => outbox.add({ kind: 'note', action, recordId, fields }).then(outbox.flush);
  return { sent, write, outbox, state: outbox.state.getState };
}

test.each([
  [{ status: 500 }, 'the server has a problem'],
  [{ status: 507 }, 'the server’s disk is full or failing'],
  [{ status: 500, headers: {} }, null],
])('a write that always gets %j holds up its own record alone', async (failure, reason) => {
  const { sent, write, outbox, state } = await phoneWith(({ id }) => id === 'stuck' && failure);
  await write('create', 'stuck', NOTE);
  await write('edit', 'stuck', { text: 'Waits its turn' });
  await write('create', 'other', NOTE);
  expect(state().waiting.map(({ recordId }) => recordId)).toEqual(['stuck', 'stuck']);
  expect([state().delays, sent.filter(({ text }) => text)]).toEqual([{ stuck: reason }, []]);

  await outbox.discard(state().waiting[0]).then(outbox.flush);
  expect(state()).toEqual({ waiting: [], refused: [], delays: {} });
});

test('a refused note keeps a photo that is attached later, and Retry sends both', async () => {
  let status = 400;
  const { sent, write, outbox, state } = await phoneWith(() => ({ status }));
  await write('create', 'note', NOTE);
  await write('attach', 'note', { key: 'photo.jpg' });
  status = 200;
  await outbox.retry(state().refused).then(outbox.flush);
  expect([sent.slice(1), state().refused]).toEqual([[{ ...NOTE, id: 'note', mediaKeys: ['photo.jpg'] }], []]);
});

test('only the value that lost waits under "Not sent", and insisting makes it the latest', async () => {
  const { sent, write, outbox, state } = await phoneWith(
    ({ category }) => category && { data: { superseded: ['text'] } },
  );
  await write('edit', 'note', { text: 'Mine', category: 'health' });
  expect(state().refused.map(({ fields }) => fields)).toEqual([{ text: 'Mine' }]);
  await outbox.insist(state().refused[0]).then(outbox.flush);
  expect([sent[1].text, sent[1].editedAt > sent[0].editedAt, state().refused]).toEqual(['Mine', true, []]);
});

test('Retry keeps an edit’s time', async () => {
  const { sent, write, outbox, state } = await phoneWith(() => ({ status: 403 }));
  await write('edit', 'note', { text: 'Mine' });
  await outbox.retry(state().refused).then(outbox.flush);
  expect(sent).toEqual([sent[0], sent[0]]);
});

test('an edit is timed by the server’s clock, which a reply that took ten minutes does not put back', async () => {
  let [phoneTime, replyMs] = [Date.parse('2024-06-01T09:00:00Z'), 0];
  jest.spyOn(Date, 'now').mockImplementation(() => phoneTime);
  const { sent, write } = await phoneWith(() => {
    const headers = { 'x-server-time': phoneTime + 3_600_000 };
    phoneTime += replyMs;
    return { headers };
  });
  for (replyMs of [0, 600_000]) await account.http.get('/health');
  await write('edit', 'note', { text: 'Now' });
  expect(sent.at(-1).editedAt).toBe('2024-06-01T10:10:00.000Z');
});

test('a full device gives up its caches for a note, and then says so plainly', async () => {
  const disk = memoryStorage({
    'parenting:ana:reference-foods': '[]',
    'parenting:ben:snapshot': '[]',
    'parenting:ben:outbox:1': '{}',
  });
  const setItem = async (key, value) =>
    (await disk.getAllKeys()).length < 3 ? disk.setItem(key, value) : Promise.reject(new Error('setItem: quota'));
  const { write, state } = await phoneWith(() => ({ headers: {} }), { ...disk, setItem });
  for (const id of ['first', 'second']) await write('create', id, NOTE);
  await expect(write('create', 'third', NOTE)).rejects.toThrow(/^There’s no room left on this phone/);
  expect([state().waiting.length, await disk.getItem('parenting:ben:outbox:1')]).toEqual([2, '{}']);
});

test('nothing is written for someone who has signed out', async () => {
  const disk = memoryStorage();
  const { write } = await phoneWith(undefined, disk);
  await account.erase();
  await expect(write('delete', 'note')).rejects.toThrow(/signed out/);
  await account.storage.write(draftName('mia', 'note:new'), { text: 'Late' });
  expect(await disk.getAllKeys()).toEqual([]);
});

test('a deleted twin’s draft for both waits behind the other’s own', async () => {
  await phoneWith();
  const { storage } = account;
  const [mias, leos] = ['mia', 'leo'].map((id) => draftName(id, 'note:new'));
  await storage.write(mias, { text: 'Both', babyIds: ['mia', 'leo'] });
  await storage.write(draftName('mia', 'assessment:6'), { answers: {} });
  await storage.write(leos, { text: 'Own', babyIds: ['mia'] });
  await forgetDrafts(storage, ['mia']);
  expect(await readDraft(storage, leos)).toEqual({ text: 'Own' });
  await storage.remove(leos);
  expect(await readDraft(storage, leos)).toEqual({ text: 'Both', babyIds: ['leo'] });
  expect(await storage.names('draft:')).toEqual([leos]);
});
