import { removeTrack, savedTrackKeys, saveTrack, trackUri } from './trackFiles';

test('a saved track is listed under its key alone, until it is removed', async () => {
  expect(await savedTrackKeys()).toEqual([]);
  await saveTrack('track-a.m4a', new Uint8Array([1, 2, 3]).buffer);
  expect(await savedTrackKeys()).toEqual(['track-a.m4a']);
  expect(await trackUri('track-a.m4a')).toMatch(/\/tracks\/track-a.m4a$/);
  await removeTrack('track-a.m4a');
  expect(await savedTrackKeys()).toEqual([]);
});
