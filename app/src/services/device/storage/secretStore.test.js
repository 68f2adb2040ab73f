import { readSecret, removeSecret, writeSecret } from './secretStore';

// Only the keychain itself is replaced, so the library's own checks of names and values still run.
jest.mock('expo-secure-store/build/ExpoSecureStore', () => {
  const keychain = new Map();
  return {
    setValueWithKeyAsync: async (value, key) => void keychain.set(key, value),
    getValueWithKeyAsync: async (key) => keychain.get(key) ?? null,
    deleteValueWithKeyAsync: async (key) => void keychain.delete(key),
  };
});

test('a session is kept until it is removed', async () => {
  await writeSecret('parenting.session', '{"token":"abc"}');
  expect(await readSecret('parenting.session')).toBe('{"token":"abc"}');
  await removeSecret('parenting.session');
  expect(await readSecret('parenting.session')).toBeNull();
});
