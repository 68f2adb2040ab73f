// The compressor's own JavaScript runs. Its native module answers as its Kotlin and Swift source does.
const HELD = 'file:///documents/uploads/clip.mp4';

function toolsWith(answers) {
  jest.resetModules();
  require('react-native').NativeModules.Compressor = answers && { addListener() {}, removeListeners() {}, ...answers };
  return require('./videoTools');
}

test('a video is compressed to 1280 pixels', async () => {
  const compress = jest.fn().mockResolvedValue('file:///cache/small.mp4');
  expect(await toolsWith({ compress }).compressVideo(HELD)).toBe('file:///cache/small.mp4');
  expect(compress).toHaveBeenCalledWith(HELD, expect.objectContaining({ compressionMethod: 'auto', maxSize: 1280 }));
});

test.each([
  ['Android', 'file:///cache/thumbnails/thumb-1'],
  ['iOS', '/cache/thumbnails/thumb-1'],
])('a poster’s path on %s becomes an address that can be uploaded', async (_, path) => {
  const { posterOf } = toolsWith({ createVideoThumbnail: async () => ({ path }) });
  expect(await posterOf(HELD)).toBe('file:///cache/thumbnails/thumb-1');
});

const refuse = () => Promise.reject(new Error('Unsupported codec'));

test.each([
  ['the compressor fails', { compress: refuse, createVideoThumbnail: refuse }],
  ['its native module is missing', undefined],
])('there is neither a smaller video nor a poster when %s', async (_, answers) => {
  const { compressVideo, posterOf } = toolsWith(answers);
  expect([await compressVideo(HELD), await posterOf(HELD)]).toEqual([null, null]);
});
