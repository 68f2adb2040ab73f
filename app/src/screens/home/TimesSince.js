import { StyleSheet, View } from 'react-native';
import { describeTimeSince } from '#core/localTime.js';
import { mainFact, showLength } from '#core/notes/facts.js';
import { routineStatus } from '#core/notes/routine.js';
import { DIAPER_KINDS, FEED_METHODS, ROUTINE_CATEGORIES } from '#core/notes/vocabulary.js';
import { useLargeText } from '../../components/largeText';
import { Txt } from '../../components/Txt';
import { CATEGORY_LOOKS } from '../../constants/categories';
import { space, typeScale } from '../../constants/theme';
import { useUnits } from '../../services/units';
import { useNow } from '../../utils/useNow';
import { showTime } from '../../utils/when';

const SINCE_LABELS = { feeding: 'Last feeding', sleep: 'Last sleep', diaper: 'Last diaper' };
const RUNNING_WORDS = { feeding: 'Feeding now', sleep: 'Asleep now' };

/** Short enough for one line. */
function gistOf(note, show) {
  if (note.category === 'sleep') return note.endedAt && `slept ${showLength(note)}`;
  const { method, kind } = note.details ?? {};
  const name = kind === 'both' ? 'wet and dirty' : (DIAPER_KINDS[kind] ?? FEED_METHODS[method])?.toLowerCase();
  return mainFact({ details: { ...note.details, milk: null } }, show) || name;
}

function TimeSince({ category, isLoaded, notes }) {
  const [now, { show }] = [useNow(), useUnits()];
  const { running, last, since } = routineStatus(notes, category, now);
  const gist = running ? `since ${showTime(running.occurredAt)}` : last && gistOf(last, show);
  const unknown = isLoaded ? 'None yet' : '–';
  return (
    <View accessible testID={`last-${category}`} style={useLargeText() ? styles.line : styles.column}>
      <Txt variant="caption" color="muted" center>
        {SINCE_LABELS[category]}
      </Txt>
      <Txt variant="label" color={CATEGORY_LOOKS[category].tone} center>
        {running ? RUNNING_WORDS[category] : since ? describeTimeSince(since, now) : unknown}
      </Txt>
      {Boolean(gist) && (
        <Txt variant="caption" color="muted" center>
          {gist}
        </Txt>
      )}
    </View>
  );
}

export function TimesSince({ notes, isLoaded }) {
  return (
    <View style={useLargeText() ? styles.lines : styles.columns}>
      {ROUTINE_CATEGORIES.map((category) => (
        <TimeSince key={category} category={category} isLoaded={isLoaded} notes={notes} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  // Always three lines high, so that logging never moves the tiles under a finger.
  columns: {
    flexDirection: 'row',
    gap: space.xs,
    minHeight: typeScale.label.lineHeight + 2 * typeScale.caption.lineHeight,
  },
  column: { flex: 1, minWidth: 0 },
  lines: { gap: space.s },
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: space.s },
});
