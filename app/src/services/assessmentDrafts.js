// Unlike a form's draft, which is read once, these are live: an assessment can be open in two tabs, and Home shows it.
import { useEffect, useMemo } from 'react';
import { createStore, useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { changeDraft, draftOn, isBegun } from '#core/assessments/draft.js';
import { today } from '../utils/useNow';
import { onWake } from './device/lifecycle/wake';
import { showingErrors } from './messages';
import { useAccount } from './session';

const keyOf = (babyId, stage) => `draft:${babyId}:assessment:${stage.ageFromMonths}`;

const storesByAccount = new WeakMap();
function storeOf(account) {
  if (!storesByAccount.has(account))
    storesByAccount.set(
      account,
      createStore(() => ({})),
    );
  return storesByAccount.get(account);
}

async function readFromDisk(account, keys) {
  const store = storeOf(account);
  const before = store.getState();
  const entries = await Promise.all(keys.map(async (key) => [key, await account.storage.read(key)]));
  // An answer given while the disk was being read is newer.
  store.setState((now) => Object.fromEntries(entries.filter(([key]) => now[key] === before[key])));
}

/** What is stored for each of `sets`: undefined while it is read, null if nothing. */
export function useStoredDrafts(baby, sets) {
  const account = useAccount();
  const keys = useMemo(() => sets.map((set) => keyOf(baby.id, set)), [baby.id, sets]);
  useEffect(() => {
    readFromDisk(account, keys);
    // Another browser tab may have answered meanwhile.
    return onWake(() => readFromDisk(account, keys));
  }, [account, keys]);
  return useStore(
    storeOf(account),
    useShallow((stored) => keys.map((key) => stored[key])),
  );
}

/** `{ stored, update, discard }` for one set. `update` takes a function from the newest draft to its changes. */
export function useAssessmentDraft(baby, set) {
  const account = useAccount();
  const onlySet = useMemo(() => [set], [set]);
  const [stored] = useStoredDrafts(baby, onlySet);
  const key = keyOf(baby.id, set);
  const actions = useMemo(() => {
    const store = storeOf(account);
    return {
      update(changesTo) {
        const newest = draftOn(today(), store.getState()[key]);
        const changed = changeDraft(today(), newest, changesTo(newest));
        store.setState({ [key]: changed });
        // Sign-out counts a stored draft as unsaved work, so turning pages alone stores nothing.
        showingErrors(isBegun(changed) ? account.storage.write : account.storage.remove)(key, changed);
      },
      discard() {
        store.setState({ [key]: null });
        return account.storage.remove(key);
      },
    };
  }, [account, key]);
  return { stored, ...actions };
}
