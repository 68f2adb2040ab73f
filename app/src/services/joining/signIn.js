import AsyncStorage from '@react-native-async-storage/async-storage';
import { confirm, toast } from '../messages';
import { beginSession, useSession } from '../session';
import { createAccountStorage } from '../sync/accountStorage';
import { createHttp } from '../sync/http';
import { rememberServer, serverAhead, useDoorway } from './doorway';
import { openJoinedFamily, serverOf } from './invitations';

const HOME_SERVER = 'server';
const CANCELLED = 'access_denied';

/** What `openSignInPage` needs. With an invitation the page opens on a new account, and asks for no code. */
export function signInRequest() {
  const doorway = useDoorway.getState();
  const extraParams = doorway.invitation ? { mode: 'sign-up', invite: doorway.invitation.code } : {};
  return { address: `${serverAhead(doorway)}/auth/authorize`, clientId: 'parenting-app', extraParams };
}

/** Marks whose outbox, cache and files an account's storage holds. */
export const markHomeServer = (account) => account.storage.write(HOME_SERVER, serverOf(account)).catch(() => {});

/** A server picks its users' ids, so one could name another's user and be sent that person's outbox. */
async function mayOpenStorage(userId, server) {
  const home = await createAccountStorage(AsyncStorage, userId).read(HOME_SERVER);
  if (!home || home === server) return true;
  return confirm({
    title: 'Has your server moved?',
    message: `This phone holds this account’s records from ${home}. Go on only if ${server} is that same server at a new address.`,
    action: 'It has moved',
  });
}

async function enter(server, { exchange, extraParams: { invite } }) {
  const session = await createHttp({ baseURL: server }).post('/auth/session', exchange);
  const http = createHttp({ baseURL: server, token: session.token });
  if (!(await mayOpenStorage(session.user.id, server))) return http.delete('/auth/session');
  // Joining comes first, so that the app opens straight on the family.
  const joined = invite && (await http.post('/families/join', { code: invite }).catch((refusal) => ({ refusal })));
  rememberServer(server);
  await beginSession(session, server);
  if (joined?.refusal) return toast(joined.refusal.message);
  return joined && openJoinedFamily(useSession.getState().account, joined.id, invite);
}

/** Finishes a sign-in with the page's answer, or a promise of it. What goes wrong is left in the doorway. */
export async function finishSignIn(pendingAnswer) {
  // Read before waiting: a link that arrives meanwhile must not take this sign-in's code to its own server.
  const server = serverAhead(useDoorway.getState());
  useDoorway.setState({ problem: null });
  try {
    const answer = await pendingAnswer;
    if (answer?.exchange) await enter(server, answer);
    else if (answer && answer.error !== CANCELLED) throw new Error('The sign-in did not finish. Please try again.');
  } catch ({ message }) {
    useDoorway.setState({ problem: message });
  }
}
