// The two addresses that are no screen: an invitation, and the return from the sign-in page. Each is taken out of
// the address bar before the navigator reads it. What must outlast the trip to that page is kept for this tab alone.
const RETURN_PATH = '/app/signed-in';
const ATTEMPT = 'parenting.signIn';
const INVITATION = 'parenting.invitation';

const clearAddressBar = () => history.replaceState(null, '', '/');

export const returnAddress = () => location.origin + RETURN_PATH;

export const rememberAttempt = (attempt) => sessionStorage.setItem(ATTEMPT, JSON.stringify(attempt));

/** What `openSignInPage` resolves to on a phone, if this start is a return from that page. */
export function takeSignInAnswer() {
  if (location.pathname !== RETURN_PATH) return null;
  const { code, state, error } = Object.fromEntries(new URLSearchParams(location.search));
  const attempt = JSON.parse(sessionStorage.getItem(ATTEMPT));
  sessionStorage.removeItem(ATTEMPT);
  clearAddressBar();
  if (error || !attempt || attempt.state !== state) return { error: error ?? 'state_mismatch' };
  const exchange = { code, code_verifier: attempt.verifier, redirect_uri: returnAddress() };
  return { exchange, extraParams: attempt.extraParams };
}

export function onInvitationLink(listener) {
  if (location.pathname.startsWith('/app/join/')) {
    sessionStorage.setItem(INVITATION, location.origin + location.pathname);
    clearAddressBar();
  }
  const link = sessionStorage.getItem(INVITATION);
  if (link) listener(link);
}

export const forgetInvitationLink = () => sessionStorage.removeItem(INVITATION);

/** A family's own host name cannot be claimed by the phone app, so its links open here first. */
export const openInPhoneApp = (invitation) =>
  location.assign(`parenting://join?${new URLSearchParams({ invitation })}`);
