import { countOf } from '#core/text.js';
import { digest } from '../utils/digest';
import { confirm } from './messages';
import { queueRevocation, sendRevocations } from './revocations';
import { endSession } from './session';
import { isTemporary } from './sync/http';
import { OUTBOX } from './sync/outbox';
import { DRAFTS } from './sync/storedDrafts';

export async function signOut(account) {
  // Other requests now get a 401, which must not be taken for an expired session.
  account.isSigningOut = true;
  const isUnheard = await account.http.delete('/auth/session', { timeout: 3000 }).then(() => false, isTemporary);
  await endSession(account, { erase: true });
  if (!isUnheard) return;
  await queueRevocation(account.http.defaults.baseURL, digest(account.token));
  sendRevocations();
}

/** Read from disk, which also holds what other tabs have added. */
async function unsentWork({ storage, uploads }) {
  const work = {
    change: await storage.names(OUTBOX),
    upload: await uploads.reload(),
    draft: await storage.names(DRAFTS),
  };
  return Object.entries(work).flatMap(([noun, { length }]) => (length ? countOf(length, noun) : []));
}

/** Signs out, after asking if that would lose anything. */
export async function askToSignOut(account) {
  const work = await unsentWork(account);
  const warning = {
    title: 'Sign out and lose unsent changes?',
    message: `${work.join(', ').replace(/, (?!.*,)/, ' and ')} on this phone never reached your family.`,
    action: 'Sign out',
  };
  if (!work.length || (await confirm(warning))) await signOut(account);
}
