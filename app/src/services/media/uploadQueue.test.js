import { createStore } from 'zustand/vanilla';
import { openUploadQueue } from './uploadQueue';

const ENTRY = { id: 'photo', fileName: 'photo.jpg', noteIds: ['mia', 'leo'] };
const UNREACHED = { status: 0, code: 'offline', message: 'Offline' };
const HOUR_MS = 3_600_000;

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

async function queueWith({ failure, isOnline = true }) {
  const disk = new Map();
  const account = {
    storage: {
      read: async (name) => disk.get(name),
      write: async (name, value) => disk.set(name, value),
      remove: async (name) => disk.delete(name),
      readAll: async () => [...disk.values()],
    },
    connection: createStore(() => ({ offline: !isOnline })),
    http: { get: () => (isOnline ? Promise.resolve({ ok: true }) : Promise.reject(UNREACHED)) },
    outbox: { add: jest.fn(), state: createStore(() => ({ waiting: [], refused: [] })) },
    cache: { applyReply: jest.fn() },
  };
  const [send, dropFile] = [jest.fn().mockRejectedValue(failure), jest.fn()];
  const queue = await openUploadQueue({ account, send, dropFile, exclusively: (work) => work() });
  await queue.add([ENTRY]);
  await jest.advanceTimersByTimeAsync(HOUR_MS);
  return { queue, send, dropFile, outbox: account.outbox, entry: queue.state.getState().entries[0] };
}

test.each([
  ['a server error', { status: 500, message: 'Broken' }],
  ['a connection that breaks only for the file', UNREACHED],
])('%s is retried three times, then waits for a tap', async (_, failure) => {
  const { queue, send, dropFile, outbox, entry } = await queueWith({ failure });
  expect(send).toHaveBeenCalledTimes(4);
  expect(entry.error).toBe(failure.message);

  send.mockResolvedValue({ key: 'photo.jpg' });
  await queue.retry(entry);
  await queue.flush();
  expect(outbox.add.mock.calls.map(([{ recordId }]) => recordId)).toEqual(['mia', 'leo']);
  expect(dropFile).toHaveBeenCalledWith('photo.jpg');
  expect(queue.state.getState().entries).toEqual([]);
});

test('time offline uses up no retries', async () => {
  const { queue, send, entry } = await queueWith({ failure: UNREACHED, isOnline: false });
  expect(send.mock.calls.length).toBeGreaterThan(4);
  expect([entry.failures, entry.error]).toEqual([undefined, undefined]);
  queue.stop();
});

test('a refusal is shown at once', async () => {
  const { send, entry } = await queueWith({ failure: { status: 400, message: 'Too long' } });
  expect([send.mock.calls.length, entry.error]).toEqual([1, 'Too long']);
});

test('a file whose notes were all deleted is dropped without a word', async () => {
  const { entry, dropFile, outbox } = await queueWith({ failure: { status: 410, field: 'noteIds' } });
  expect([entry, dropFile.mock.calls, outbox.add.mock.calls]).toEqual([undefined, [['photo.jpg']], []]);
});

test('an upload that is cancelled after its last byte is deleted again', async () => {
  const { queue, send, outbox, entry } = await queueWith({ failure: { status: 400, message: 'Refused' } });
  send.mockImplementation(async (_, { signal, onProgress }) => {
    onProgress(1);
    await queue.discard(entry);
    if (signal.aborted) throw new Error('Cancelled');
    return { key: 'photo.jpg' };
  });
  await queue.retry(entry);
  await queue.flush();
  expect(outbox.add.mock.calls).toMatchObject([[{ kind: 'media', action: 'delete', recordId: 'photo' }]]);
});
