import { createStore } from 'zustand/vanilla';
import { createAccountStorage } from '../sync/accountStorage';
import { memoryStorage } from '../sync/testing/phone';
import { openUploadQueue } from './uploadQueue';

const entryOf = (id) => ({ id, fileName: `${id}.jpg`, babyId: 'baby', noteIds: ['mia', 'leo'] });
const [FIRST, SECOND] = ['first', 'second'].map(entryOf);
const UNREACHED = { status: 0, code: 'offline', message: 'Offline' };
const [SECOND_MS, HOUR_MS] = [1000, 3_600_000];

const pass = (ms) => jest.advanceTimersByTimeAsync(ms);
const succeed = async ({ id }) => ({ key: `${id}.jpg` });
const hang = () => new Promise(() => {});

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

/** As in the real client, every request moves `connection`. */
async function openPhone({ upload = succeed, disk = memoryStorage(), isOnline = true } = {}) {
  const connection = createStore(() => ({ offline: false }));
  const phone = { disk, upload, isOnline, connection, outbox: jest.fn(), dropFile: jest.fn(), cancelled: [] };
  const request = (answer) =>
    (phone.isOnline ? answer() : Promise.reject(UNREACHED)).then(
      (body) => connection.setState({ offline: false }) ?? body,
      (error) => connection.setState({ offline: error === UNREACHED }) ?? Promise.reject(error),
    );
  const account = {
    storage: createAccountStorage(disk, 'ana'),
    connection,
    http: { get: () => request(async () => ({})), post: (_, { id }) => request(async () => phone.cancelled.push(id)) },
    outbox: { add: phone.outbox, state: createStore(() => ({ waiting: [], refused: [] })) },
    cache: { applyReply() {} },
  };
  phone.send = jest.fn((...details) => request(() => phone.upload(...details)));
  phone.queue = await openUploadQueue({ ...phone, account, exclusively: (work) => work() });
  phone.entries = () => phone.queue.state.getState().entries;
  return phone;
}

async function givenUpOn(failure) {
  const phone = await openPhone({ upload: () => Promise.reject(failure) });
  await phone.queue.add([FIRST]);
  await pass(HOUR_MS);
  return phone;
}

test.each([
  ['a server error', { status: 500, message: 'Broken' }],
  ['a connection that breaks only for the file', UNREACHED],
])('%s is retried three times, spaced out, while other files go ahead', async (_, failure) => {
  const tries = [];
  const upload = (entry) => (entry.id === 'first' && tries.push(Date.now()) ? Promise.reject(failure) : succeed(entry));
  const { queue, entries } = await openPhone({ upload });
  await queue.add([FIRST, SECOND]);
  await pass(SECOND_MS);
  expect(entries()).toMatchObject([{ id: 'first', failures: 1 }]);
  await pass(HOUR_MS);
  expect(tries.map((time) => (time - tries[0]) / SECOND_MS)).toEqual([0, 5, 25, 85]);
  expect(entries()).toMatchObject([{ error: failure.message, isFinal: false }]);
});

test.each([
  ['a tap', (phone) => phone.queue.retry([FIRST]).then(() => phone)],
  ['a reconnection', (phone) => [true, false].forEach((offline) => phone.connection.setState({ offline })) ?? phone],
  ['a restart', ({ queue, disk }) => queue.stop() ?? openPhone({ disk })],
])('an upload that has given up goes after %s', async (_, happen) => {
  const before = Object.assign(await givenUpOn(UNREACHED), { upload: succeed });
  const { entries, outbox, dropFile } = await happen(before);
  await pass(SECOND_MS);
  expect(outbox.mock.calls.map(([{ recordId }]) => recordId)).toEqual(['mia', 'leo']);
  expect([entries(), dropFile.mock.calls]).toEqual([[], [['first.jpg']]]);
});

test('time offline uses up no retries', async () => {
  const phone = await openPhone({ isOnline: false });
  await phone.queue.add([FIRST]);
  await pass(HOUR_MS);
  expect([phone.entries()[0].failures, phone.entries()[0].error]).toEqual([undefined, undefined]);
  phone.isOnline = true;
  await pass(31 * SECOND_MS);
  expect(phone.entries()).toEqual([]);
});

test.each([
  [{ status: 400, field: 'file', message: 'Too long' }, true],
  [{ status: 409, message: 'The album is full' }, false],
])('a refusal is shown at once, and is not sent again unasked: %j', async (refusal, isFinal) => {
  const { queue, send, entries } = await givenUpOn(refusal);
  await queue.resume();
  await pass(HOUR_MS);
  expect([send.mock.calls.length, entries()]).toMatchObject([1, [{ error: refusal.message, isFinal }]]);
});

test('a file whose baby was deleted is dropped', async () => {
  const { entries, dropFile, outbox } = await givenUpOn({ status: 410, field: 'babyId' });
  expect([entries(), dropFile.mock.calls, outbox.mock.calls]).toEqual([[], [['first.jpg']], []]);
});

test('a slow upload may take an hour, and one that stalls gives way after a minute', async () => {
  const phone = await openPhone({ upload: (entry) => (entry.id === 'first' ? hang() : succeed(entry)) });
  await phone.queue.add([FIRST, SECOND]);
  for (let step = 1; step <= 100; step++) {
    await pass(HOUR_MS / 100);
    phone.send.mock.lastCall[1].onProgress(step / 101);
  }
  expect(phone.send).toHaveBeenCalledTimes(1);
  await pass(61 * SECOND_MS);
  expect(phone.send.mock.calls[0][1].signal.aborted).toBe(true);
  expect(phone.entries()).toMatchObject([{ id: 'first', failures: 1 }]);
});

test('cancelling after the last byte frees the queue at once, and tells the server', async () => {
  const upload = (entry, { onProgress }) => (entry.id === 'first' ? hang(onProgress(1)) : succeed(entry));
  const { queue, entries, cancelled, dropFile } = await openPhone({ upload });
  await queue.add([FIRST, SECOND]);
  await pass(SECOND_MS);
  await queue.cancel(FIRST);
  await pass(SECOND_MS);
  expect([entries(), cancelled, dropFile.mock.calls.flat()]).toEqual([[], ['first'], ['first.jpg', 'second.jpg']]);
});

test('a cancellation made offline outlives a restart', async () => {
  const { queue, disk } = await openPhone({ isOnline: false });
  await queue.add([FIRST]);
  await queue.cancel(FIRST);
  await pass(SECOND_MS);
  queue.stop();
  const { cancelled, send } = await openPhone({ disk });
  await pass(SECOND_MS);
  expect([cancelled, send.mock.calls, await disk.getAllKeys()]).toEqual([['first'], [], []]);
});

test('a queue written by release 0.2 is sent, with what was stuck in it', async () => {
  const disk = memoryStorage({
    'parenting:ana:upload:a':
      '{"noteIds":[],"id":"a","type":"photo","fileName":"ana.baby.a.jpg","takenAt":"2024-05-16T09:00:00.000Z","timeZone":"UTC","babyId":"baby","purpose":"album","queuedAt":2,"failures":3,"error":"Offline"}',
    'parenting:ana:upload:b':
      '{"noteIds":["mia"],"id":"b","type":"video","fileName":"ana.baby.b.mp4","takenAt":null,"timeZone":"UTC","babyId":"baby","purpose":"note","queuedAt":1}',
  });
  const { entries, send, outbox } = await openPhone({ disk });
  await pass(SECOND_MS);
  expect([send.mock.calls.map(([{ id }]) => id), entries()]).toEqual([['b', 'a'], []]);
  expect(outbox.mock.calls).toMatchObject([[{ action: 'attach', recordId: 'mia' }]]);
});
