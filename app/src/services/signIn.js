import { makeRedirectUri, useAuthRequest } from 'expo-auth-session';
import { BUILT_IN_SERVER } from '../config/server';
import { beginSession } from './session';
import { createHttp } from './sync/http';

const redirectUri =
  globalThis.location?.origin === BUILT_IN_SERVER
    ? `${BUILT_IN_SERVER}/app/signed-in`
    : makeRedirectUri({ path: 'signed-in' });
const discovery = { authorizationEndpoint: `${BUILT_IN_SERVER}/auth/authorize` };

/** A function that opens the server's sign-in page, or null until the request is prepared. */
export function useSignIn() {
  const [request, , prompt] = useAuthRequest({ clientId: 'parenting-app', redirectUri }, discovery);
  return (
    request &&
    async function signIn() {
      const { type, params } = await prompt();
      if (type === 'error') throw new Error('The sign-in did not finish. Please try again.');
      if (type !== 'success') return;
      const exchange = { code: params.code, code_verifier: request.codeVerifier, redirect_uri: redirectUri };
      await beginSession(
        await createHttp({ baseURL: BUILT_IN_SERVER }).post('/auth/session', exchange),
        BUILT_IN_SERVER,
      );
    }
  );
}

/** Why this build cannot sign in at all, if it cannot. */
export function signInObstacle() {
  if (!BUILT_IN_SERVER)
    return 'This app was built without a server address. Set EXPO_PUBLIC_SERVER_URL and build it again.';
  return globalThis.isSecureContext === false ? 'Browsers allow signing in only over HTTPS, or on localhost.' : null;
}
