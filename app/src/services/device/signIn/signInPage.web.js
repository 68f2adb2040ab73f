// expo-auth-session needs a popup, which an installed iPhone app loses, and crypto.subtle, which plain HTTP lacks.
import { bytesToHex, randomBytes } from '@noble/hashes/utils.js';
import { digest } from '../../../utils/digest';
import { rememberAttempt, returnAddress } from './arrivals';

export const WHAT_HTTPS_ADDS = 'encryption, opening offline, installing and notifications';

const newSecret = () => bytesToHex(randomBytes(32));

/** Leaves the app for the server's page. The app starts afresh on its return, and `takeSignInAnswer` has the answer. */
export async function openSignInPage({ address, clientId, extraParams }) {
  const [state, verifier] = [newSecret(), newSecret()];
  rememberAttempt({ state, verifier, extraParams });
  const query = new URLSearchParams({
    client_id: clientId,
    response_type: 'code',
    redirect_uri: returnAddress(),
    state,
    code_challenge: digest(verifier),
    code_challenge_method: 'S256',
    ...extraParams,
  });
  location.assign(`${address}?${query}`);
  return null;
}
