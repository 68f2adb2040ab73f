import { useDeferredValue } from 'react';

/** Draws `children` after the rest of the screen, and in slices that let a tap through. */
export function Deferred({ when = true, children }) {
  return useDeferredValue(when, false) ? children : null;
}
