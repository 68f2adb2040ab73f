/** `{ steps, install? }` while the app is not on the home screen, and otherwise null. */
export const useHomeScreenOffer = () => null;

/** Asks that what is stored here is not cleared when the device runs short of space. */
export const keepStorage = () => {};
