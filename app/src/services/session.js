import AsyncStorage from '@react-native-async-storage/async-storage';
import { createContext, useContext } from 'react';
import { create, useStore } from 'zustand';
import { ACCOUNT_DELETED } from '#core/sessions.js';
import { BUILT_IN_SERVER } from '../config/server';
import { exclusively } from './device/storage/exclusively';
import { onSecretChanged, readSecret, removeSecret, writeSecret } from './device/storage/secretStore';
import { clearTemporaryFiles } from './device/storage/temporaryFiles';
import { withUploads } from './media/withUploads';
import { hideToast, toast, useMessages } from './messages';
import { openAccount } from './sync/account';

const SECRET_NAME = 'parenting.session';

/** `account` is undefined until the stored session has been read, then null when nobody is signed in. */
export const useSession = create(() => ({ account: undefined, expired: false }));

export const CurrentAccount = createContext(null);
export const useAccount = () => useContext(CurrentAccount);
export const useOffline = () => useStore(useAccount().connection, ({ offline }) => offline);

const storedSession = async () => JSON.parse(await readSecret(SECRET_NAME).catch(() => null));

/** A toast's Undo and an open question act for the person who was signed in, so they go too. */
function switchTo(account, expired = false) {
  hideToast();
  useMessages.getState().question?.answer(false);
  useSession.setState({ account, expired });
}

/** Without `erase`, whatever is unsent stays on disk until the same person signs in again. */
export async function endSession(account, { erase }) {
  await (erase ? account.erase() : account.close());
  // Another tab may have signed in meanwhile.
  if ((await storedSession())?.token === account.token) await removeSecret(SECRET_NAME);
  if (useSession.getState().account === account) switchTo(null, !erase);
  if (erase) clearTemporaryFiles();
}

async function enter(session) {
  const account = await openAccount({
    session,
    baseURL: session.server,
    deviceStorage: AsyncStorage,
    exclusively,
    onRefused: (message) => toast(`Not sent: ${message}`),
    onSignedOut(code) {
      if (useSession.getState().account?.token === session.token && !account.isSigningOut)
        endSession(account, { erase: code === ACCOUNT_DELETED });
    },
  }).then(withUploads);
  switchTo(account);
}

export async function resumeSession() {
  const session = await storedSession();
  // A token goes only to the server that issued it. Release 0.2 stored none, and used the one built in.
  if (session && !session.server && BUILT_IN_SERVER) {
    session.server = BUILT_IN_SERVER;
    await writeSecret(SECRET_NAME, JSON.stringify(session)).catch(() => {});
  }
  return session?.server ? enter(session) : switchTo(null, Boolean(session));
}

export async function beginSession({ token, user }, server) {
  const session = { token, userId: user.id, server };
  await writeSecret(SECRET_NAME, JSON.stringify(session));
  await enter(session);
}

/** A browser's tabs share one session, so signing in or out in one does it in all. */
export const followOtherTabs = () =>
  onSecretChanged(SECRET_NAME, async () => {
    const [session, { account }] = [await storedSession(), useSession.getState()];
    if (session?.token === account?.token) return;
    account?.close();
    // This tab may have saved its cache again while the other was erasing.
    await account?.storage.dropCaches();
    await resumeSession();
  });
