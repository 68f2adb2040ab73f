import { useEffect, useMemo, useState } from 'react';
import { showingErrors } from './messages';
import { useAccount } from './session';
import { draftName, readDraft } from './sync/storedDrafts';

/**
 * Unsaved work that survives the app being killed. It goes with `ownerId`, a baby or a family.
 * `stored` is what was there on opening: undefined while it is read, null if nothing.
 */
export function useDraft(ownerId, name) {
  const { storage } = useAccount();
  const key = draftName(ownerId, name);
  const [found, setFound] = useState(null);
  useEffect(() => {
    readDraft(storage, key)
      .catch(() => null)
      .then((stored) => setFound({ key, stored }));
  }, [storage, key]);
  const stored = found?.key === key ? found.stored : undefined;
  return useMemo(
    () => ({ stored, save: showingErrors((value) => storage.write(key, value)), discard: () => storage.remove(key) }),
    [storage, key, stored],
  );
}
