import { readFileSync } from 'node:fs';
import { File, Paths } from 'expo-file-system';
import { readChoice } from './picker';

jest.mock('expo-image-picker', () => ({}));
jest.mock('expo-image-manipulator', () => {
  const context = (size) => ({
    resize: context,
    renderAsync: async () => ({
      ...size,
      release() {},
      saveAsync: async ({ format }) => ({ uri: `${size.width}x${size.height}.${format}` }),
    }),
  });
  return {
    SaveFormat: { JPEG: 'jpeg' },
    ImageManipulator: { manipulate: () => context({ width: 3024, height: 4032 }) },
  };
});

test('a sideways photo is sized as it stands upright, and keeps its capture time', async () => {
  const exif = { DateTimeOriginal: '2023:12:30 23:04:21' };
  const { file, takenAt } = await readChoice({ type: 'image', uri: 'photo.heic', width: 4032, height: 3024, exif });
  expect(file).toBe('1536x2048.jpeg');
  expect(new Date(takenAt)).toEqual(new Date(2023, 11, 30, 23, 4, 21));
});

test('a video keeps the time it was shot, and its length is read as milliseconds', async () => {
  const clip = new File(Paths.cache, 'clip.mp4');
  clip.write(new Uint8Array(readFileSync(`${__dirname}/../../../../../server/features/media/testing/short.mp4`)));
  await expect(readChoice({ type: 'video', uri: clip.uri, duration: 59_000 })).resolves.toEqual({
    type: 'video',
    file: clip.uri,
    takenAt: '2024-05-16T09:00:00.000Z',
  });
  await expect(readChoice({ type: 'video', uri: clip.uri, duration: 75_000 })).rejects.toThrow('60');
});
