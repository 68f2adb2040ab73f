import { InfiniteQueryObserver } from '@tanstack/react-query';
import { deviceClock } from '#core/localTime.js';
import { doseReminders, taskReminders } from '#core/reminders.js';
import { itemsOf, listQuery } from '../records';

const sourcesIn = (family, userId) => [
  {
    id: family.id,
    kind: 'plan',
    params: { familyId: family.id },
    remindersOf: (plans) => taskReminders(plans, userId),
  },
  ...family.babies.map((baby) => ({
    id: baby.id,
    kind: 'dose',
    params: { babyId: baby.id },
    remindersOf: (doses, now) => doseReminders(baby, doses, now, deviceClock),
  })),
];

/** Loads and watches every list that reminders come from. `choices` says which kinds are wanted. */
export function watchSources(account, families, choices, onChange) {
  const sources = families
    .flatMap((family) => sourcesIn(family, account.userId).map((source) => ({ ...source, familyId: family.id })))
    .filter(({ kind }) => choices[kind])
    .map((source) => ({
      ...source,
      list: new InfiniteQueryObserver(account.queryClient, listQuery(account, source.kind, source.params)),
    }));

  function report() {
    const { waiting } = account.outbox.state.getState();
    const results = sources.map(({ list, ...source }) => ({ ...source, result: list.getCurrentResult() }));
    const read = results.filter(({ result }) => result.data);
    onChange({
      wantedAt: (now) =>
        read.flatMap(({ kind, params, result, remindersOf }) =>
          remindersOf(itemsOf(kind, params, result.data.pages, waiting), now),
        ),
      unreadSources: results.filter(({ result }) => !result.data).map(({ id }) => id),
      isFetching: results.some(({ result }) => result.isFetching),
    });
  }

  // Most writes are notes, which no reminder depends on.
  function onWrites(...states) {
    if (states.some(({ waiting }) => waiting.some(({ kind }) => kind in choices))) report();
  }

  const stops = [account.outbox.state.subscribe(onWrites), ...sources.map(({ list }) => list.subscribe(report))];
  report();
  return {
    report,
    /** Only the open family has a live change feed, so the others are fetched again. */
    refreshOthers(openFamilyId) {
      for (const { familyId, list } of sources) if (familyId !== openFamilyId) list.refetch();
    },
    stop: () => stops.forEach((stop) => stop()),
  };
}
