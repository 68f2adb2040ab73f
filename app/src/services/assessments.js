import { useQueries, useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { withSkills } from '#core/assessments/history.js';
import { assessmentSchedule } from '#core/assessments/schedule.js';
import { useToday } from '../utils/useNow';
import { statusOf, useQueuedWrites, useRecord, useRecords } from './records';
import { referenceQuery, useReference } from './reference';
import { useAccount } from './session';

const SETS_PATH = '/assessment-sets';

/** A version of a set that is no longer published. It is kept for offline reading. */
function setQuery(account, setId) {
  const path = `${SETS_PATH}/${setId}`;
  return {
    ...referenceQuery(account, path),
    queryFn: ({ signal }) => account.http.get(path, { signal }),
    staleTime: Infinity,
  };
}
const loadedData = (queries) => queries.flatMap(({ data }) => data ?? []);

/** A baby's results, newest first, without their questions. */
export const useResults = (baby) => useRecords('assessmentResult', { babyId: baby.id });

/** The published sets, a baby's results with their skills (see core/assessments/history.js), and today's schedule. */
export function useAssessments(baby) {
  const [account, today] = [useAccount(), useToday()];
  const { items: sets, ...setsStatus } = useReference(SETS_PATH);
  const { items: stored, ...resultsStatus } = useResults(baby);

  const isRetired = (setId) => setsStatus.isLoaded && !sets.some(({ id }) => id === setId);
  const retiredIds = [...new Set(stored.map(({ setId }) => setId))].filter(isRetired);
  const retired = useQueries({ queries: retiredIds.map((id) => setQuery(account, id)), combine: loadedData });
  const results = useMemo(
    () => stored.map((result) => withSkills(result, [...sets, ...retired])),
    [stored, sets, retired],
  );
  const schedule = useMemo(() => assessmentSchedule(today, baby, sets, results), [today, baby, sets, results]);
  return { sets, setsStatus, results, resultsStatus, today, schedule };
}

/** One result with its skills. `status` is that of whichever part is missing. */
export function useResult(resultId) {
  const { record, ...recordStatus } = useRecord('assessmentResult', resultId);
  const { items: sets, ...setsStatus } = useReference(SETS_PATH);
  const isRetired = Boolean(record) && setsStatus.isLoaded && !sets.some(({ id }) => id === record.setId);
  const retired = useQuery({ ...setQuery(useAccount(), record?.setId), enabled: isRetired });
  if (!record) return { status: recordStatus };
  const result = withSkills(record, [...sets, ...loadedData([retired])]);
  return { result: result.set && result, status: isRetired ? statusOf(retired) : setsStatus };
}

/** The ticks of a result's play plan. */
export function useGamePlays({ babyId, familyId, localDate }) {
  const { items } = useRecords('gamePlay', { babyId, from: localDate });
  const { create, remove } = useQueuedWrites('gamePlay');
  const playsOf = (skillId) => items.filter((play) => play.skillId === skillId);
  return {
    datesPlayed: (skillId) => [...new Set(playsOf(skillId).map(({ date }) => date))],
    async setPlayed(skillId, date, isPlayed) {
      if (isPlayed) await create({ babyId, skillId, date }, { familyId });
      // Two members may each have ticked it.
      else for (const play of playsOf(skillId).filter((each) => each.date === date)) await remove(play);
    },
  };
}

/** A baby's firsts, newest first: the milestone notes that name a skill. */
export function useFirsts(baby) {
  const { items, ...status } = useRecords(
    'note',
    { babyId: baby.id, category: 'milestone' },
    { path: '/notes/firsts' },
  );
  const firsts = items.filter(({ details }) => details?.skillId);
  return { firsts, status, firstOf: (skillId) => firsts.find(({ details }) => details.skillId === skillId) };
}
