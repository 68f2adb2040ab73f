import { File, Paths } from 'expo-file-system';
import { MEDIA_LIMITS } from '#core/media.js';
import { compressVideo, posterOf } from '../device/media/videoTools';
import { heldFile, heldNames, holdFile } from '../device/storage/heldFiles';
import { sendFiles } from './send';
import { createUploader } from './uploader';

jest.mock('../device/media/videoTools');
jest.mock('./send');

const CLIP = { id: 'clip', type: 'video', fileName: 'held.mp4', noteIds: ['mia', 'leo'] };
const { send, dropFile } = createUploader();
const sent = () => sendFiles.mock.calls.map(([, , form]) => form);

function cached(name, size) {
  const file = new File(Paths.cache, name);
  file.write(new Uint8Array(size));
  return file.uri;
}

async function holdVideo({ bytes = 100, posterBytes = 10 } = {}) {
  const made = { file: cached('small.mp4', 10), poster: cached('poster.jpg', posterBytes) };
  compressVideo.mockResolvedValue(made.file);
  posterOf.mockResolvedValue(made.poster);
  sendFiles.mockResolvedValue({ key: 'clip.mp4' });
  await holdFile(CLIP.fileName, cached('picked.mp4', bytes));
  return made;
}

afterEach(async () => {
  jest.clearAllMocks();
  await dropFile(CLIP.fileName);
});

test('a video is compressed once for all its tries, names its notes, and leaves no copy on the phone', async () => {
  const made = await holdVideo();
  await send(CLIP, {});
  await send(CLIP, {});
  expect(sent()[0]).toMatchObject({ files: made, fields: { noteIds: 'mia,leo', undated: true } });
  expect(compressVideo).toHaveBeenCalledTimes(1);
  await dropFile(CLIP.fileName);
  expect([await heldNames(), new File(made.file).exists, new File(made.poster).exists]).toEqual([[], false, false]);
});

test('a poster that the server would refuse is left out', async () => {
  const { file } = await holdVideo({ posterBytes: MEDIA_LIMITS.posterBytes + 1 });
  await send(CLIP, {});
  expect(sent()[0].files).toEqual({ file, poster: null });
});

test('when the server finds the smaller copy damaged, the original goes', async () => {
  const { file } = await holdVideo();
  sendFiles.mockRejectedValueOnce({ status: 400, field: 'file' });
  expect(await send(CLIP, {})).toEqual({ key: 'clip.mp4' });
  expect(sent().map(({ files }) => files.file)).toEqual([file, await heldFile(CLIP.fileName)]);
});

test('a large video that failed to compress is compressed by the next try', async () => {
  const { file } = await holdVideo({ bytes: MEDIA_LIMITS.fileBytes + 1 });
  compressVideo.mockResolvedValueOnce(null);
  const { message, field } = await send(CLIP, {}).catch((error) => error);
  expect([message, field]).toEqual([expect.stringContaining('couldn’t be made smaller'), undefined]);
  await send(CLIP, {});
  expect(sent().map(({ files }) => files.file)).toEqual([file]);
});
