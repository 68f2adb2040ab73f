/** The web app talks to the server that serves it. A phone app that was built without one asks for it. */
export const BUILT_IN_SERVER =
  (process.env.EXPO_PUBLIC_SERVER_URL || globalThis.location?.origin)?.replace(/\/+$/, '') ?? null;
