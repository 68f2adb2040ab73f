import { InfiniteQueryObserver, QueryObserver } from '@tanstack/react-query';
import { deviceClock } from '#core/localTime.js';
import { itemsOf, listQuery } from '../records';
import { referenceQuery } from '../reference';
import { TOPICS } from './topics';

/** What one topic reads for one baby, or for one family. */
function createSource(account, topic, family, baby) {
  const { queryClient, userId } = account;
  const params = { ...(baby ? { babyId: baby.id } : { familyId: family.id }), ...topic.params };
  const list = new InfiniteQueryObserver(queryClient, listQuery(account, topic.kind, params, topic.path));
  const path = typeof topic.reference === 'function' ? topic.reference(baby) : topic.reference;
  const published = path && new QueryObserver(queryClient, referenceQuery(account, path));
  const observers = published ? [list, published] : [list];
  const origin = { topic: topic.name, source: (baby ?? family).id };

  function read(waiting) {
    const results = observers.map((observer) => observer.getCurrentResult());
    const [records, reference] = results.map(({ data }) => data);
    const context = { baby, family, userId, reference, clock: deviceClock };
    return {
      origin,
      isRead: results.every(({ data }) => data),
      isFetching: results.some(({ isFetching }) => isFetching),
      wantedAt: (now) =>
        topic
          .remindersOf(itemsOf(topic.kind, params, records.pages, waiting), { ...context, now })
          .map((reminder) => ({ ...reminder, ...origin })),
    };
  }
  return { familyId: family.id, list, observers, read };
}

/** Loads and watches every list that reminders come from. `choices` says which topics are wanted. */
export function watchSources(account, families, choices, onChange) {
  const topics = TOPICS.filter(({ name }) => choices[name]);
  const sources = families.flatMap((family) =>
    topics.flatMap((topic) =>
      topic.per === 'baby'
        ? family.babies.map((baby) => createSource(account, topic, family, baby))
        : createSource(account, topic, family),
    ),
  );

  function report() {
    const { waiting } = account.outbox.state.getState();
    const readings = sources.map(({ read }) => read(waiting));
    onChange({
      wantedAt: (now) => readings.filter(({ isRead }) => isRead).flatMap(({ wantedAt }) => wantedAt(now)),
      unreadSources: readings.filter(({ isRead }) => !isRead).map(({ origin }) => origin),
      isFetching: readings.some(({ isFetching }) => isFetching),
    });
  }

  const isWatched = (write) => topics.some(({ kind }) => kind === write.kind);
  function onWrites(...states) {
    if (states.some(({ waiting }) => waiting.some(isWatched))) report();
  }

  const stops = [
    account.outbox.state.subscribe(onWrites),
    ...sources.flatMap(({ observers }) => observers.map((observer) => observer.subscribe(report))),
  ];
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
