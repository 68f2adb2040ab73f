import { cautionAbout } from '#core/vaccines/cautions.js';
import { useRecords } from './records';
import { useReference } from './reference';
import { useAccount } from './session';

export const useCatalogue = () => useReference('/vaccines');

/** A baby's doses, soonest due first. */
export const useDoses = (baby) => useRecords('dose', { babyId: baby?.id ?? 'none' }, { enabled: Boolean(baby) });

/** `useDoses`, with `cautionOf(dose)`: why the doctor should be asked about it, if at all. */
export function useSchedule(baby, today) {
  const [doses, catalogue] = [useDoses(baby), useCatalogue().items];
  const facts = { catalogue, doses: doses.items, birthDate: baby.birthDate, today };
  return { ...doses, cautionOf: (dose) => cautionAbout(dose, facts) };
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
