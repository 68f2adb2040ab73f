// The compressor's own JavaScript runs. Its native module answers as the Kotlin and Swift source of 1.16.0 does.
import { File, Paths } from 'expo-file-system';
import { NativeModules } from 'react-native';
import { compressVideo, posterOf } from './videoTools';

const native = (NativeModules.Compressor = { addListener() {}, removeListeners() {} });
const [held, copy] = [new File(Paths.document, 'clip.mp4'), new File(Paths.cache, 'small.mp4')];
const refuse = () => Promise.reject(new Error('Unsupported codec'));

function compressWith({ copyBytes = 10, copySeconds = 29.9, ...answers }, signal = new AbortController().signal) {
  held.write(new Uint8Array(100));
  async function compress() {
    copy.write(new Uint8Array(copyBytes));
    return copy.uri;
  }
  const getVideoMetaData = async (uri) => (uri === held.uri ? { duration: 30 } : { duration: await copySeconds });
  Object.assign(native, { compress: jest.fn(compress), getVideoMetaData }, answers);
  return compressVideo(held.uri, { signal, onProgress() {} });
}

test('a video is compressed to 1280 pixels', async () => {
  expect(await compressWith({})).toBe(copy.uri);
  expect(native.compress).toHaveBeenCalledWith(held.uri, expect.objectContaining({ maxSize: 1280 }));
  copy.delete();
});

test.each([
  ['the compressor refuses', { compress: refuse }],
  ['iOS fails, and answers with the original', { compress: async () => held.uri.replace('file://', '/private') }],
  ['Android fails, and leaves an empty file', { copyBytes: 0 }],
  ['Android fails, and leaves a file that cannot be read', { getVideoMetaData: refuse }],
  ['the copy stops early', { copySeconds: 12 }],
  ['the copy is no smaller', { copyBytes: 100 }],
])('only the original is left when %s', async (_, answers) => {
  expect([await compressWith(answers), held.exists, copy.exists]).toEqual([null, true, false]);
});

test('a cancelled upload stops its compression', async () => {
  const [upload, cancelCompression] = [new AbortController(), jest.fn()];
  const compress = jest.fn(() => refuse(upload.abort()));
  await compressWith({ compress, cancelCompression }, upload.signal);
  expect(cancelCompression).toHaveBeenCalledWith(compress.mock.lastCall[1].uuid);
});

test.each([
  ['Android', async () => ({ path: 'file:///cache/thumb-1' }), 'file:///cache/thumb-1'],
  ['iOS', async () => ({ path: '/cache/thumb-1' }), 'file:///cache/thumb-1'],
  ['a phone that cannot make one', refuse, null],
])('a poster from %s', async (_, createVideoThumbnail, poster) => {
  Object.assign(native, { createVideoThumbnail });
  expect(await posterOf(held.uri)).toBe(poster);
});

test('there is neither a smaller video nor a poster when the native module is missing', async () => {
  jest.resetModules();
  require('react-native').NativeModules.Compressor = undefined;
  const tools = require('./videoTools');
  expect([await tools.compressVideo(held.uri, {}), await tools.posterOf(held.uri)]).toEqual([null, null]);
});
