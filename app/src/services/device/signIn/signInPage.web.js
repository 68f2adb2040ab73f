// expo-auth-session needs a popup, which an installed iPhone app loses, and crypto.subtle, which plain HTTP lacks.
import { sha256 } from '@noble/hashes/sha2.js';
import { randomBytes, utf8ToBytes } from '@noble/hashes/utils.js';
import { base64urlnopad } from '@scure/base';
import { rememberAttempt, returnAddress } from './arrivals';

export const WHAT_HTTPS_ADDS = 'encryption, opening offline, installing and notifications';

const newSecret = () => base64urlnopad.encode(randomBytes(32));

/** Leaves the app for the server's page. The app starts afresh on its return, and `takeSignInAnswer` has the answer. */
export async function openSignInPage({ address, clientId, extraParams }) {
  const [state, verifier] = [newSecret(), newSecret()];
  rememberAttempt({ state, verifier, extraParams });
  const query = new URLSearchParams({
    client_id: clientId,
    response_type: 'code',
    redirect_uri: returnAddress(),
    state,
    code_challenge: base64urlnopad.encode(sha256(utf8ToBytes(verifier))),
    code_challenge_method: 'S256',
    ...extraParams,
  });
  location.assign(`${address}?${query}`);
  return null;
}
