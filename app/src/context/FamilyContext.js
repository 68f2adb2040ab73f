import { useQuery } from '@tanstack/react-query';
import { createContext, useContext, useEffect, useMemo } from 'react';
import { useStore } from 'zustand';
import { nameIn, viewerIn } from '#core/permissions.js';
import { selectedFamilyAndBaby } from '../services/selectedFamily';
import { onWake } from '../services/device/lifecycle/wake';
import { statusOf } from '../services/records';
import { useAccount } from '../services/session';
import { followChanges } from '../services/sync/changeFeed';

const ChosenFamily = createContext(null);

/** `{ families, family, baby, viewer, nameOf, choose }`. There may be no baby yet. */
export const useFamily = () => useContext(ChosenFamily);

function useLiveUpdates(account, familyId) {
  useEffect(() => {
    const feed = familyId && followChanges(account, familyId);
    const stopListening = onWake(() => {
      feed?.wake();
      account.outbox.flush();
      account.uploads.resume();
      account.checkMemberships();
    });
    return () => {
      feed?.stop();
      stopListening();
    };
  }, [account, familyId]);
}

export function FamilyProvider({ children }) {
  const account = useAccount();
  const query = useQuery(account.familiesQuery);
  const selection = useStore(account.selection);
  const families = query.data;
  const { family, baby } = selectedFamilyAndBaby(families, selection);
  const { isLoaded, error, retry } = statusOf(query);
  useLiveUpdates(account, family?.id);

  const value = useMemo(
    () => ({
      status: { isLoaded, error: isLoaded ? null : error, retry },
      families,
      family,
      baby,
      viewer: family && viewerIn(family, account.userId),
      awaitsFirstBaby: Boolean(family) && selection.justCreated === family.id && !family.babies.length,
      nameOf: (userId) => nameIn(family, userId),
      /** Takes any of `familyId`, `babyId` and `justCreated`. */
      choose: account.selection.setState,
    }),
    [account, families, family, baby, selection, isLoaded, error, retry],
  );
  return <ChosenFamily value={value}>{children}</ChosenFamily>;
}
