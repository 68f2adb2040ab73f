import { useEffect } from 'react';
import { announce } from '../services/device/display/announce';

/** Says `text` when it appears or changes, if `role` is one that a browser would read out. */
export function useAnnounced(role, text) {
  useEffect(() => {
    if (role === 'alert' || role === 'status') announce(text);
  }, [role, text]);
}
