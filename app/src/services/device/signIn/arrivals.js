import * as Linking from 'expo-linking';

/** The phone app stays open while its person signs in, so no start is a return from that. */
export const takeSignInAnswer = () => null;

/** Calls `listener(link)` for each parenting://join?invitation=LINK, whether it starts the app or comes later. */
export function onInvitationLink(listener) {
  function receive(url) {
    const link = url && Linking.parse(url).queryParams?.invitation;
    if (link) listener(link);
  }
  Linking.addEventListener('url', ({ url }) => receive(url));
  receive(Linking.getLinkingURL());
}

export const forgetInvitationLink = () => {};

export const openInPhoneApp = null;
