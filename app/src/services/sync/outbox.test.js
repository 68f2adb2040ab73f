import stored from './fixtures/outbox-format-1.json';
import { memoryStorage, openPhone } from './testing/phone';

jest.mock('expo-localization', () => ({ getCalendars: () => [{ timeZone: 'UTC' }] }));

/** Opens the released outbox against a server that gives one answer to everything. */
async function replay({ status, headers = { 'x-server-time': '1' }, userId = 'ana' }) {
  const deviceStorage = memoryStorage(
    Object.fromEntries(stored.map((entry) => [`parenting:ana:outbox:${entry.key}`, JSON.stringify(entry)])),
  );
  const sent = [];
  async function adapter(config) {
    sent.push([config.method, JSON.parse(config.data)]);
    return { status, headers, config, data: { error: { message: 'No' } } };
  }
  const account = await openPhone({ session: { token: 'token', userId }, deviceStorage, adapter });
  await account.outbox.flush();
  account.close();
  return { sent, ...account.outbox.state.getState() };
}

test('an outbox in format 1 opens whole and replays in order', async () => {
  const [create, edit, notSent] = stored;
  expect(await replay({ status: 200 })).toEqual({
    sent: [
      ['post', { ...create.fields, id: create.recordId }],
      ['patch', { ...edit.fields, editedAt: edit.editedAt }],
    ],
    waiting: [],
    refused: [notSent],
    delays: {},
  });
});

test.each([401, 408, 429, 500, 507])('a %i keeps the writes queued', async (status) => {
  expect((await replay({ status })).waiting).toHaveLength(2);
});

test('a Wi-Fi login page does not count as saved', async () => {
  expect((await replay({ status: 200, headers: {} })).waiting).toHaveLength(2);
});

test('a refused create waits under "Not sent" with its later edit folded in', async () => {
  const { waiting, refused } = await replay({ status: 400 });
  expect([waiting, refused.map(({ fields }) => fields.text)]).toEqual([[], ['宝宝 laughed', 'Kept under Not sent']]);
});

test('another person on the same phone neither sees nor sends them', async () => {
  expect(await replay({ status: 200, userId: 'ben' })).toEqual({ sent: [], waiting: [], refused: [], delays: {} });
});
