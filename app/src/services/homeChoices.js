// What this person has chosen about Home, on this device. It is read with the account, so Home never draws without it.
import { useStore } from 'zustand';
import { suggestedTiles } from '#core/notes/kinds.js';
import { useToday } from '../utils/useNow';
import { useAccount } from './session';

const DISMISSALS_KEPT = 20;

/** `choose` takes the kinds to show, or nothing for those that suit the baby's age. */
export function useTiles(baby) {
  const { selection } = useAccount();
  const chosen = useStore(selection, ({ tiles }) => tiles?.[baby.id]);
  const suggested = suggestedTiles(baby, useToday());
  const choose = (kinds) => selection.setState(({ tiles }) => ({ tiles: { ...tiles, [baby.id]: kinds } }));
  return { tiles: chosen ?? suggested, isSuggested: !chosen, choose };
}

/** `[isDismissed, dismiss]` for the notice that `key` names. */
export function useDismissal(key) {
  const { selection } = useAccount();
  return [
    useStore(selection, ({ dismissed = [] }) => dismissed.includes(key)),
    () => selection.setState(({ dismissed = [] }) => ({ dismissed: [...dismissed, key].slice(-DISMISSALS_KEPT) })),
  ];
}
