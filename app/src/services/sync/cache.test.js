import { InfiniteQueryObserver } from '@tanstack/react-query';
import { flakyPhone } from './testing/flakyPhone';
import { startServer } from './testing/server';

jest.mock('../session', () => ({}));
jest.mock('expo-localization', () => ({ getCalendars: () => [{ timeZone: 'UTC' }] }));

let server, phone, note;
beforeAll(async () => (server = await startServer()));
afterAll(() => server.stop());

beforeEach(async () => {
  const [[session], baby] = [server.people, await server.addBaby()];
  phone = await flakyPhone({ baseURL: server.baseURL, session, baby });
  await phone.poll();
  await phone.load('note');
  const fields = { babyId: baby.id, category: 'diaper', occurredAt: '2024-06-01T10:00:00Z', timeZone: 'UTC' };
  note = await session.http.post('/notes', fields);
});
afterEach(() => phone.account.close());

/** Deletes the note after the server has answered `read`, and before the phone has that answer. */
async function deleteDuring(read) {
  let deletion;
  phone.beforeReply = () => {
    phone.beforeReply = null;
    return (deletion = phone.account.send({ kind: 'note', action: 'delete', recordId: note.id }));
  };
  await read();
  await deletion;
}

test('a late reply of the change feed does not bring back a deleted note', async () => {
  await deleteDuring(phone.poll);
  expect(phone.shows('note')).toEqual([]);
});

test('nor does a late list', async () => {
  await phone.account.queryClient.invalidateQueries();
  await deleteDuring(() => phone.load('note'));
  expect(phone.shows('note')).toEqual([]);
});

test('a list that the server failed to give is fetched again', async () => {
  const { queryClient } = phone.account;
  const query = phone.listOf('note');
  const queryFn = jest.fn(query.queryFn).mockRejectedValueOnce({ status: 500 });
  await queryClient.invalidateQueries();
  const onScreen = new InfiniteQueryObserver(queryClient, { ...query, queryFn });
  await new Promise((resolve) => onScreen.subscribe(({ data }) => data.pages[0].items.length && resolve()));
  onScreen.destroy();
  expect([queryFn.mock.calls.length, phone.shows('note')]).toEqual([2, [note]]);
});
