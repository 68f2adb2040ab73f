import AsyncStorage from '@react-native-async-storage/async-storage';
import { createContext, useContext } from 'react';
import { create, useStore } from 'zustand';
import { BUILT_IN_SERVER } from '../config/server';
import { exclusively } from './device/storage/exclusively';
import { readSecret, removeSecret, writeSecret } from './device/storage/secretStore';
import { withUploads } from './media/withUploads';
import { toast } from './messages';
import { openAccount } from './sync/account';

const SECRET_NAME = 'parenting.session';

/** `account` is undefined until the stored session has been read, then null when nobody is signed in. */
export const useSession = create(() => ({ account: undefined, expired: false }));

export const CurrentAccount = createContext(null);
export const useAccount = () => useContext(CurrentAccount);
export const useOffline = () => useStore(useAccount().connection, ({ offline }) => offline);

async function leave(expired) {
  await removeSecret(SECRET_NAME);
  useSession.setState({ account: null, expired });
}

async function enter(session) {
  const account = await openAccount({
    session,
    baseURL: session.server,
    deviceStorage: AsyncStorage,
    exclusively,
    onRefused: (message) => toast(`Not sent: ${message}`),
    // Whatever is unsent stays on disk until the same person signs in again.
    onSignedOut() {
      if (useSession.getState().account?.token !== session.token) return;
      account.close();
      leave(true);
    },
  }).then(withUploads);
  useSession.setState({ account, expired: false });
}

export async function resumeSession() {
  const session = JSON.parse(await readSecret(SECRET_NAME).catch(() => null));
  // A token goes only to the server that issued it. Release 0.2 stored none, and used the one built in.
  if (session && !session.server && BUILT_IN_SERVER) {
    session.server = BUILT_IN_SERVER;
    await writeSecret(SECRET_NAME, JSON.stringify(session)).catch(() => {});
  }
  return session?.server ? enter(session) : useSession.setState({ account: null, expired: Boolean(session) });
}

export async function beginSession({ token, user }, server) {
  const session = { token, userId: user.id, server };
  await writeSecret(SECRET_NAME, JSON.stringify(session));
  await enter(session);
}

export async function signOut(account) {
  // Signing out must work offline too; the token then lapses unused, as nothing keeps it.
  await account.http.delete('/auth/session', { timeout: 3000 }).catch(() => {});
  await account.erase();
  await leave(false);
}
