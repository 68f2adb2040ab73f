import { getLocales } from 'expo-localization';
import { useMemo } from 'react';
import { reviewDoses } from '#core/vaccines/cautions.js';
import { catalogueFor, DEFAULT_PROGRAMME, programmeOf, suggestProgramme } from '#core/vaccines/programmes.js';
import { deviceZone } from '../utils/when';
import { useRecords } from './records';
import { useReference } from './reference';
import { useAccount } from './session';

export const cataloguePath = (programme) =>
  programme === DEFAULT_PROGRAMME ? '/vaccines' : `/vaccines?programme=${programme}`;

export const regionProgramme = () => suggestProgramme(getLocales()[0].regionCode, deviceZone());

/** The vaccines of a baby's programme, or of the region's while there is no baby. */
export function useCatalogue(baby) {
  const programme = baby ? programmeOf(baby) : regionProgramme();
  const { items, ...status } = useReference(cataloguePath(programme));
  return { ...status, programme, items: useMemo(() => (baby ? catalogueFor(baby, items) : items), [baby, items]) };
}

/** A baby's doses, soonest due first. */
export const useDoses = (baby) => useRecords('dose', { babyId: baby?.id ?? 'none' }, { enabled: Boolean(baby) });

/** `useDoses` with each dose reviewed, and the `facts` that they were reviewed by. */
export function useSchedule(baby, today) {
  const [doses, catalogue] = [useDoses(baby), useCatalogue(baby).items];
  return useMemo(() => {
    const facts = { catalogue, birthDate: baby.birthDate, today };
    return { ...doses, items: reviewDoses(doses.items, facts), facts };
  }, [doses, catalogue, baby.birthDate, today]);
}

/** Adding or removing a vaccine changes many doses at once, so it needs the server. */
export function useVaccineChoice(baby, vaccine) {
  const { http, cache } = useAccount();
  const choice = { babyId: baby.id, vaccineId: vaccine.id };
  const refresh = () => cache.refetch(({ queryKey: [type, kind] }) => type === 'list' && kind === 'dose');
  return {
    add: () => http.post('/doses', choice).then(refresh),
    remove: () => http.delete('/doses', { params: choice }).then(refresh),
  };
}
