import { readFileSync } from 'node:fs';
import { File, Paths } from 'expo-file-system';
import { fixedClock, localDateAt } from '#core/localTime.js';
import { readChoice } from './picker';

const mockUnreleased = new Set();
const mockSave = jest.fn((size, { format }) => ({ uri: `${size.width}x${size.height}.${format}` }));

jest.mock('expo-image-picker', () => ({}));
jest.mock('expo-image-manipulator', () => {
  function sharedObject(parts) {
    const object = { ...parts, release: () => mockUnreleased.delete(object) };
    mockUnreleased.add(object);
    return object;
  }
  function manipulate() {
    const size = { width: 3024, height: 4032 };
    const context = sharedObject({
      resize: (wanted) => Object.assign(size, wanted) && context,
      renderAsync: async () => sharedObject({ ...size, saveAsync: async (options) => mockSave(size, options) }),
    });
    return context;
  }
  return { SaveFormat: { JPEG: 'jpeg' }, ImageManipulator: { manipulate } };
});

/** As the picker gives it: a copy in the cache, under another name. */
function choiceOf(path, details) {
  const copy = new File(Paths.cache, 'picked');
  copy.write(new Uint8Array(readFileSync(`${__dirname}/../../../../../server/features/media/testing/${path}`)));
  return {
    type: /mov|mp4/.test(path) ? 'video' : 'image',
    uri: copy.uri,
    fileName: path.split('/').at(-1),
    ...details,
  };
}

test('a sideways photo is sized as it stands upright, and keeps the time that the picker lists', async () => {
  const exif = { DateTimeOriginal: '2023:12:30 23:04:21' };
  const choice = choiceOf('samples/IMG-20250714-WA0003.jpg', { width: 4032, height: 3024, exif });
  const { file, takenAt } = await readChoice(choice);
  expect(file).toBe('1536x2048.jpeg');
  expect(new Date(takenAt)).toEqual(new Date(2023, 11, 30, 23, 4, 21));
});

test.each([
  ['exif.png', '2025-04-12'],
  ['exif.webp', '2025-05-03'],
  ['xmp-only.jpg', '2025-06-21'],
  ['IMG-20250714-WA0003.jpg', '2025-07-14'],
  ['located.heic', '2025-08-09'],
  ['shared-later.mov', '2025-09-30'],
])('%s was taken on %s', async (name, date) => {
  const { takenAt, utcOffsetMinutes } = await readChoice(choiceOf(`samples/${name}`));
  expect(localDateAt(Date.parse(takenAt), fixedClock(utcOffsetMinutes))).toBe(date);
});

test('every context and image is released, also when saving fails', async () => {
  await readChoice(choiceOf('samples/exif.png'));
  mockSave.mockRejectedValueOnce(new Error('No space'));
  await expect(readChoice(choiceOf('samples/exif.png'))).rejects.toThrow('No space');
  expect(mockUnreleased.size).toBe(0);
});

test('a video keeps the time it was shot, and its length is read as milliseconds', async () => {
  const clip = choiceOf('short.mp4', { duration: 59_000 });
  expect(await readChoice(clip)).toMatchObject({ type: 'video', file: clip.uri, takenAt: '2024-05-16T09:00:00.000Z' });
  await expect(readChoice({ ...clip, duration: 75_000 })).rejects.toThrow('60');
});
