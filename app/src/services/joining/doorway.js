import AsyncStorage from '@react-native-async-storage/async-storage';
import { create } from 'zustand';
import { readInvitation } from '#core/invitations.js';
import { RuleError } from '#core/RuleError.js';
import { hostOf, originOf } from '#core/serverAddress.js';
import { BUILT_IN_SERVER } from '../../config/server';
import { forgetInvitationLink } from '../device/signIn/arrivals';
import { createHttp } from '../sync/http';

const LAST_SERVER = 'parenting.server';

/**
 * Where the next sign-in leads: its `server`, any `invitation` that waits (`{ server, code, familyName? }`), and the
 * `problem` with the last try. Someone who is signed in talks only to their session's server, whatever is here.
 */
export const useDoorway = create(() => ({ server: BUILT_IN_SERVER, invitation: null, problem: null }));

export const serverAhead = ({ server, invitation }) => invitation?.server ?? server;

export function dropInvitation(problem = null) {
  forgetInvitationLink();
  useDoorway.setState({ invitation: null, problem });
}

export async function recallServer() {
  if (!BUILT_IN_SERVER) useDoorway.setState({ server: await AsyncStorage.getItem(LAST_SERVER).catch(() => null) });
}

export function rememberServer(server) {
  if (BUILT_IN_SERVER) return;
  useDoorway.setState({ server });
  // Losing this costs only typing it again.
  AsyncStorage.setItem(LAST_SERVER, server).catch(() => {});
}

export const askForServer = () => useDoorway.setState({ server: null, invitation: null, problem: null });

/** Takes a typed address or a pasted invitation, once its server has answered. */
export async function chooseServer(text) {
  const invitation = readInvitation(text);
  const server = invitation?.server ?? originOf(text);
  const answer = await createHttp({ baseURL: server })
    .get(invitation ? `/invitations/${invitation.code}` : '/health')
    .catch(({ status, message }) => {
      const silence = `No Parenting server answered at ${hostOf(server)}. Check the address. For a server at home, join its Wi-Fi.`;
      throw new RuleError(status ? message : silence, 'address');
    });
  useDoorway.setState({
    server,
    invitation: invitation && { ...invitation, familyName: answer.familyName },
    problem: null,
  });
}
