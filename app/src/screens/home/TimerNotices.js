import { useNavigation } from '@react-navigation/native';
import { describeTimeSince } from '#core/localTime.js';
import { feedDuring, isForgotten, timersOf } from '#core/notes/routine.js';
import { noteTitle } from '#core/notes/vocabulary.js';
import { Callout } from '../../components/Badge';
import { useDismissal } from '../../services/homeChoices';
import { useNow } from '../../utils/useNow';
import { showTime } from '../../utils/when';

function WokeForFeeding({ sleeps, feed, quick }) {
  const [isDismissed, dismiss] = useDismissal(`asleep:${feed.id}`);
  if (isDismissed) return null;
  const end = quick.once('woke', () => quick.end(sleeps, Date.parse(feed.occurredAt)));
  return (
    <Callout
      icon="bedtime"
      tone="violet"
      title="End the sleep at this feeding?"
      actions={[
        { title: 'Still asleep', onPress: dismiss },
        { title: `Woke at ${showTime(feed.occurredAt)}`, onPress: end },
      ]}
    />
  );
}

/** Asks about timers that should probably have ended. */
export function TimerNotices({ notes, quick }) {
  const navigation = useNavigation();
  const now = useNow();
  const forgotten = notes.findLast((note) => isForgotten(note, now));
  if (forgotten) {
    const params = { noteId: forgotten.id };
    return (
      <Callout
        icon="timer"
        tone="amber"
        title="Was this timer left running?"
        text={`The ${noteTitle(forgotten).toLowerCase()} timer started ${describeTimeSince(forgotten.occurredAt, now)}.`}
        actions={[{ title: 'Set its real end', onPress: () => navigation.navigate('TimerEnd', params) }]}
      />
    );
  }
  const sleeps = timersOf(notes, 'sleep', now);
  const feed = sleeps.length > 0 && feedDuring(sleeps[0], notes, now);
  return feed ? <WokeForFeeding sleeps={sleeps} feed={feed} quick={quick} /> : null;
}
