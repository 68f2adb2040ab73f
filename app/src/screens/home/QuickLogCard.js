import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { describeTimeSince } from '#core/localTime.js';
import { feedLike, routineStatus } from '#core/notes/routine.js';
import { minutesOf } from '#core/notes/timing.js';
import { feedDetail, FEED_METHODS, ROUTINE_CATEGORIES } from '#core/notes/vocabulary.js';
import { Card } from '../../components/Card';
import { useLargeText } from '../../components/largeText';
import { Tile, TileGrid } from '../../components/Tile';
import { Txt } from '../../components/Txt';
import { CATEGORY_LOOKS } from '../../constants/categories';
import { space } from '../../constants/theme';
import { useLatestNotes } from '../../services/notes';
import { useNow } from '../../utils/useNow';
import { useQuickLog } from './useQuickLog';

const SINCE_LABELS = { feeding: 'Last feed', sleep: 'Last sleep', diaper: 'Last diaper' };
const RUNNING_WORDS = { feeding: 'Feeding now', sleep: 'Asleep now' };

function TimeSince({ category, isLoaded, status: { running, last, since } }) {
  const now = useNow();
  const detail = feedDetail(running ?? last ?? {});
  const unknown = isLoaded ? 'None yet' : '–';
  return (
    <View accessible style={useLargeText() ? styles.line : styles.column}>
      <Txt variant="caption" color="muted" center>
        {SINCE_LABELS[category]}
      </Txt>
      <Txt variant="label" color={CATEGORY_LOOKS[category].tone} center>
        {running ? RUNNING_WORDS[category] : since ? describeTimeSince(since, now) : unknown}
      </Txt>
      {detail && (
        <Txt variant="caption" color="muted" center>
          {detail}
        </Txt>
      )}
    </View>
  );
}

function StopTile({ note, title, onStop }) {
  const seconds = Math.floor(minutesOf(note, useNow(1000)) * 60);
  const [hours, ...rest] = [Math.floor(seconds / 3600), Math.floor(seconds / 60) % 60, seconds % 60];
  const elapsed = [...(hours ? [hours] : []), ...rest.map((part) => String(part).padStart(2, '0'))].join(':');
  return <Tile icon="stop-circle" tone="coral" title={title} caption={elapsed} onPress={() => onStop(note)} />;
}

export function QuickLogCard({ baby }) {
  const navigation = useNavigation();
  const { items, isLoaded } = useLatestNotes(baby.id);
  const { log, stop } = useQuickLog(baby);
  const status = Object.fromEntries(ROUTINE_CATEGORIES.map((category) => [category, routineStatus(items, category)]));
  const nextFeed = feedLike(status.feeding.last);
  const nextSide = feedLike(items.find((note) => note.details?.side)).side ?? 'left';
  const logs = (category, details) => () => log({ category, details });
  // With large text these fill the screen, so the tiles come first.
  const isLarge = useLargeText();
  const timesSince = (
    <View style={isLarge ? styles.lines : styles.columns}>
      {ROUTINE_CATEGORIES.map((category) => (
        <TimeSince key={category} category={category} isLoaded={isLoaded} status={status[category]} />
      ))}
    </View>
  );

  return (
    <Card>
      {!isLarge && timesSince}
      <TileGrid>
        <Tile
          icon="restaurant"
          title="Feed"
          caption={feedDetail({ details: nextFeed }) ?? FEED_METHODS[nextFeed.method]}
          onPress={logs('feeding', nextFeed)}
        />
        {status.feeding.running ? (
          <StopTile note={status.feeding.running} title="End feed" onStop={stop} />
        ) : (
          <Tile
            icon="timer"
            title="Nurse"
            caption={`${nextSide}, timed`}
            onPress={logs('feeding', { method: 'breast', side: nextSide, running: true })}
          />
        )}
        {status.sleep.running ? (
          <StopTile note={status.sleep.running} title="End sleep" onStop={stop} />
        ) : (
          <Tile {...CATEGORY_LOOKS.sleep} title="Start sleep" onPress={logs('sleep', { running: true })} />
        )}
        <Tile icon="water-drop" tone="green" title="Wet diaper" onPress={logs('diaper', { kind: 'wet' })} />
        <Tile {...CATEGORY_LOOKS.diaper} title="Dirty diaper" onPress={logs('diaper', { kind: 'dirty' })} />
        <Tile {...CATEGORY_LOOKS.other} title="Note" onPress={() => navigation.navigate('NoteEditor')} />
      </TileGrid>
      {isLarge && timesSince}
    </Card>
  );
}

const styles = StyleSheet.create({
  columns: { flexDirection: 'row', gap: space.s },
  column: { flex: 1, minWidth: 0 },
  lines: { gap: space.s },
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: space.s },
});
