import { useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { dateWithBaby } from '#core/diary.js';
import { partOn } from '#core/notes/timing.js';
import { isRunning } from '#core/notes/vocabulary.js';
import { useNow, useToday } from '../utils/useNow';
import { useFeed, useLatestNotes } from './notes';
import { statusOf, useDerived, useWaitingWrites } from './records';
import { useAccount } from './session';
import { KINDS } from './sync/kinds';
import { mergeIntoDay } from './sync/merge';
import { pendingChanges } from './sync/writes';

const SECTIONS = Object.values(KINDS).flatMap(({ diary }) => diary?.section ?? []);
const EMPTY_DAY = Object.fromEntries(SECTIONS.map((section) => [section, []]));

export const dayQuery = ({ http }, babyId, date) => ({
  queryKey: ['diary', { babyId, date }],
  queryFn: ({ signal }) => http.get('/diary', { params: { babyId, date }, signal }),
});

/** Today's date in a baby's diary, which for a relative in another zone may not be their own. */
export function useDiaryToday(babyId) {
  const [ownToday, now] = [useToday(), useNow()];
  return dateWithBaby(useFeed(babyId).items[0], now) ?? ownToday;
}

/** A running sleep reaches a new day at midnight, with no change to tell a page that was loaded before. */
function useTimersOn(babyId, date) {
  const now = useNow();
  const reaching = useShallow((notes) => notes.filter((note) => isRunning(note) && partOn(note, date, now)));
  return reaching(useLatestNotes(babyId).items);
}

/** A day's records. One that was never loaded still shows what is waiting to be sent. */
export function useDiaryDay(babyId, date) {
  const query = useQuery(dayQuery(useAccount(), babyId, date));
  const waiting = useWaitingWrites();
  const timers = useTimersOn(babyId, date);
  const day = useMemo(() => {
    const loaded = { ...EMPTY_DAY, ...query.data };
    const changes = pendingChanges(waiting, (kind, id) =>
      loaded[KINDS[kind].diary?.section]?.find((record) => record.id === id),
    );
    const reached = timers.filter((timer) => !loaded.notes.some(({ id }) => id === timer.id));
    changes.push(...reached.map((record) => ({ kind: 'note', id: record.id, record })));
    return changes.reduce((merged, change) => mergeIntoDay(merged, { babyId, date }, change), loaded);
  }, [query.data, waiting, timers, babyId, date]);
  return { day, isEmpty: SECTIONS.every((section) => !day[section].length), ...statusOf(query) };
}

/** The dates in a month ("2027-01") that have records. */
export function useRecordedDays(babyId, month) {
  const { data } = useDerived('/diary/days', { babyId, month });
  const unsent = pendingChanges(useWaitingWrites(), () => undefined).filter(({ record }) => record?.babyId === babyId);
  return [
    ...(data?.items ?? []),
    ...unsent.flatMap(({ record }) => record.localDate ?? record.date ?? record.givenDate ?? []),
  ];
}
