import { File, Paths } from 'expo-file-system';
import { createStore } from 'zustand/vanilla';
import { MEDIA_LIMITS } from '#core/media.js';
import { heldNames, holdFile } from '../device/storage/heldFiles';
import { compressVideo, posterOf } from '../device/media/videoTools';
import { sendFiles } from './send';
import { withUploads } from './withUploads';

jest.mock('../device/media/imageCache', () => ({}));
jest.mock('../device/media/videoTools');
jest.mock('./send');

function cached(name, size) {
  const file = new File(Paths.cache, name);
  file.write(new Uint8Array(size));
  return file.uri;
}

async function uploadVideo({ posterBytes }) {
  const disk = new Map();
  const { uploads } = await withUploads({
    storage: {
      read: async (name) => disk.get(name),
      write: async (name, value) => disk.set(name, value),
      remove: async (name) => disk.delete(name),
      readAll: async () => [...disk.values()],
    },
    connection: createStore(() => ({})),
    outbox: { add() {} },
    cache: { applyReply() {} },
    onForget() {},
  });
  const made = { file: cached('small.mp4', 10), poster: cached('poster.jpg', posterBytes) };
  compressVideo.mockResolvedValue(made.file);
  posterOf.mockResolvedValue(made.poster);
  sendFiles.mockResolvedValue({ key: 'clip.mp4' });
  await holdFile('held.mp4', cached('picked.mp4', 100));
  await uploads.add([{ id: 'clip', type: 'video', fileName: 'held.mp4', noteIds: ['mia', 'leo'] }]);
  await uploads.flush();
  return { made, sent: sendFiles.mock.lastCall[2] };
}

test('a video goes up compressed, naming its notes, and leaves no copy on the phone', async () => {
  const { made, sent } = await uploadVideo({ posterBytes: 10 });
  expect([sent.files, sent.fields.noteIds]).toEqual([made, 'mia,leo']);
  expect([await heldNames(), new File(made.file).exists, new File(made.poster).exists]).toEqual([[], false, false]);
});

test('a poster that the server would refuse is left out', async () => {
  const { made, sent } = await uploadVideo({ posterBytes: MEDIA_LIMITS.posterBytes + 1 });
  expect(sent.files).toEqual({ file: made.file, poster: null });
});
