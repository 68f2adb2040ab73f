import { AuthRequest, makeRedirectUri } from 'expo-auth-session';

export const WHAT_HTTPS_ADDS = 'encryption';

/** Shows the server's page in the system's browser. Resolves to `{ exchange, error }`, or to null if it was closed. */
export async function openSignInPage({ address, clientId, extraParams }) {
  const redirectUri = makeRedirectUri({ path: 'signed-in' });
  const request = new AuthRequest({ clientId, redirectUri, extraParams });
  const { type, params, error } = await request.promptAsync({ authorizationEndpoint: address });
  if (type === 'error') return { error: error.code };
  if (type !== 'success') return null;
  return {
    exchange: { code: params.code, code_verifier: request.codeVerifier, redirect_uri: redirectUri },
    extraParams,
  };
}
