import { File, Paths } from 'expo-file-system';
import * as ImagePicker from 'expo-image-picker';
import { Linking } from 'react-native';
import { heldNames } from '../device/storage/heldFiles';
import { confirm } from '../messages';
import { pickMedia } from './pick';
import { recoverPicks } from './recoverPicks';

jest.mock('expo-image-manipulator', () => ({}));
jest.mock('expo-image-picker', () => ({
  requestCameraPermissionsAsync: jest.fn(),
  launchImageLibraryAsync: jest.fn(),
  getPendingResultAsync: jest.fn(),
}));
jest.mock('../messages', () => ({ confirm: jest.fn(), toast() {} }));
jest.mock('../records', () => ({ newId: () => 'new' }));

function aVideo(duration) {
  const file = new File(Paths.cache, `${duration}.mp4`);
  file.write('video');
  return { type: 'video', uri: file.uri, duration };
}

test('a denied camera is explained, with a way to Settings', async () => {
  ImagePicker.requestCameraPermissionsAsync.mockResolvedValue({ granted: false });
  confirm.mockResolvedValue(true);
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  await pickMedia({ source: 'camera', limit: 1 }, jest.fn());
  expect(confirm).toHaveBeenCalledWith(expect.objectContaining({ title: 'Allow access to your camera' }));
  expect(openSettings).toHaveBeenCalled();
});

test('a long library video is refused with the reason, and the others are kept', async () => {
  const assets = [75_000, 59_000].map(aVideo);
  ImagePicker.launchImageLibraryAsync.mockResolvedValue({ assets });
  const take = jest.fn();
  expect(await pickMedia({ source: 'library', limit: 9 }, take)).toMatch(/^1 of 2 was not added.*this one is 75/);
  expect(take.mock.calls).toEqual([[{ type: 'video', file: assets[1].uri }]]);
});

test('what the camera took while Android had ended the app goes to the album, if the person agrees', async () => {
  const account = {
    userId: 'ana',
    storage: { withRoom: (store) => store() },
    uploads: { add: jest.fn(async () => {}) },
  };
  for (const [pending, agrees] of [
    [null, true],
    [{ code: 'ERR_FAILED', message: 'Failed' }, true],
    [{ assets: [aVideo(1000)] }, false],
    [{ assets: [aVideo(1000)] }, true],
  ]) {
    ImagePicker.getPendingResultAsync.mockResolvedValue(pending);
    confirm.mockResolvedValue(agrees);
    await recoverPicks(account, { id: 'mia', name: 'Mia' });
  }
  expect(account.uploads.add.mock.calls).toMatchObject([[[{ babyId: 'mia', purpose: 'album', type: 'video' }]]]);
  expect(await heldNames()).toEqual(['ana.mia.new.mp4']);
});
