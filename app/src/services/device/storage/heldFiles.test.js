// These run on expo-file-system's own classes, over the in-memory disk that it ships for tests.
import { File, Paths } from 'expo-file-system';
import { dropFile, heldFile, heldNames, holdFile, sizeOf, toFormPart } from './heldFiles';

test('a picked file is held where it outlives the cache, until it is dropped', async () => {
  const picked = new File(Paths.cache, 'picked.jpg');
  picked.write('picture');
  await holdFile('ana.mia.one.jpg', picked.uri);
  picked.delete();

  const uri = await heldFile('ana.mia.one.jpg');
  expect(uri.startsWith(Paths.document.uri)).toBe(true);
  expect([await new File(uri).text(), sizeOf(uri), await heldNames()]).toEqual(['picture', 7, ['ana.mia.one.jpg']]);

  await dropFile('ana.mia.one.jpg');
  await dropFile('ana.mia.one.jpg');
  expect([await heldFile('ana.mia.one.jpg'), await heldNames()]).toEqual([null, []]);
});

test('a picked file that has gone is not held', async () => {
  await expect(holdFile('ana.mia.two.jpg', new File(Paths.cache, 'gone.jpg').uri)).rejects.toThrow();
  expect(await heldNames()).toEqual([]);
});

test('React Native sends a held file as a file, not as a field', () => {
  const form = new (require('react-native/Libraries/Network/FormData').default)();
  form.append('file', toFormPart('file:///held.jpg'));
  expect(form.getParts()).toMatchObject([
    {
      uri: 'file:///held.jpg',
      headers: { 'content-disposition': expect.stringContaining('filename='), 'content-type': expect.any(String) },
    },
  ]);
});
