/** A stack's way with screens that are out of sight. On a phone the navigator detaches them by itself. */
export const coveredScreens = {};
