import { fireEvent, render, screen } from '@testing-library/react-native';
import { Image } from 'expo-image';
import { createHttp } from '../../sync/http';
import { clearImageCache } from './imageCache';
import { StoredImage } from './StoredImage';

const account = { token: 'secret', userId: 'ana', http: createHttp({ baseURL: 'https://baby.test' }) };

/** The view that expo-image hands to the phone, after its own code has read our props. */
const nativeView = () => screen.root;

test('the phone is given the token as a header, and caches the picture for this account alone', () => {
  render(<StoredImage account={account} mediaKey="a.thumb.jpg" fit="cover" />);
  expect(nativeView().props).toMatchObject({
    source: [
      {
        uri: 'https://baby.test/media/a.thumb.jpg',
        headers: { Authorization: 'Bearer secret' },
        cacheKey: 'ana:a.thumb.jpg',
      },
    ],
    contentFit: 'cover',
    allowDownscaling: true,
  });
});

test('a whole picture keeps its detail, and reports its size or its failure', () => {
  const [onSize, onError] = [jest.fn(), jest.fn()];
  render(<StoredImage account={account} mediaKey="a.jpg" fit="contain" onSize={onSize} onError={onError} />);
  expect(nativeView().props.allowDownscaling).toBe(false);
  fireEvent(nativeView(), 'load', { nativeEvent: { source: { url: 'a.jpg', width: 1536, height: 2048 } } });
  fireEvent(nativeView(), 'error', { nativeEvent: { error: 'Not found' } });
  expect([onSize.mock.calls, onError.mock.calls.length]).toEqual([[[{ width: 1536, height: 2048 }]], 1]);
});

test('the image cache is cleared from memory and disk', async () => {
  const calls = ['clearMemoryCache', 'clearDiskCache'].map((name) => jest.spyOn(Image, name).mockResolvedValue(true));
  await clearImageCache();
  expect(calls.map(({ mock }) => mock.calls.length)).toEqual([1, 1]);
});

test('on iOS the cache has its limit before any picture is shown', () => {
  jest.isolateModules(() => {
    const configure = jest.spyOn(require('expo-image').Image, 'configureCache').mockImplementation(() => {});
    require('./StoredImage');
    expect(configure.mock.calls).toEqual([[{ maxDiskSize: 250e6 }]]);
  });
});
