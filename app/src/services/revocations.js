// A sign-out needs no connection. The device keeps the token's hash, which opens nothing, until the server has heard.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { createHttp, isTemporary } from './sync/http';

const PREFIX = 'parenting.revocation:';
const RETRY_MS = 30_000;

let retryTimer;

export const queueRevocation = (server, tokenHash) => AsyncStorage.setItem(PREFIX + tokenHash, server);

export async function sendRevocations() {
  for (const key of (await AsyncStorage.getAllKeys()).filter((each) => each.startsWith(PREFIX))) {
    const http = createHttp({ baseURL: await AsyncStorage.getItem(key) });
    const isUnheard = await http
      .post('/auth/sign-out', { tokenHash: key.slice(PREFIX.length) })
      .then(() => false, isTemporary);
    if (isUnheard) {
      clearTimeout(retryTimer);
      retryTimer = setTimeout(sendRevocations, RETRY_MS);
    } else {
      await AsyncStorage.removeItem(key);
    }
  }
}
