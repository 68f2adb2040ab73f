import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { toIso } from '#core/localTime.js';
import { NOTE_KINDS, tilesWithTimers } from '#core/notes/kinds.js';
import { suggestedSide } from '#core/notes/nursing.js';
import { liveTimers, timersOf } from '#core/notes/routine.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { useLargeText } from '../../components/largeText';
import { Inline } from '../../components/layout';
import { Sheet } from '../../components/Sheet';
import { TileGrid } from '../../components/Tile';
import { lookOf } from '../../constants/kindLooks';
import { space } from '../../constants/theme';
import { useFamily } from '../../context/FamilyContext';
import { useTiles } from '../../services/homeChoices';
import { useLatestNotes } from '../../services/notes';
import { useNow } from '../../utils/useNow';
import { MedicineSheet } from '../health/MedicineSheet';
import { AmountSheet } from './AmountSheet';
import { KindTile } from './KindTile';
import { NursingControls } from './NursingControls';
import { TimerNotices } from './TimerNotices';
import { TimesSince } from './TimesSince';
import { useQuickLog } from './useQuickLog';

const ALWAYS_AT_HAND = ['medicine', 'note'];
const SHEETS = { bottle: AmountSheet, pump: AmountSheet, medicine: MedicineSheet };

/** What one tap on a kind logs, if one tap is enough. */
function oneTapNote(kind, notes) {
  if (kind === 'sleep') return { category: 'sleep', details: { running: true } };
  if (kind !== 'breast') return NOTE_KINDS[kind].details && NOTE_KINDS[kind];
  const occurredAt = toIso(Date.now());
  const turns = [{ at: occurredAt, side: suggestedSide(notes) }];
  return { category: 'feeding', occurredAt, details: { method: 'breast', running: true, turns } };
}

export function QuickLogCard({ baby }) {
  const navigation = useNavigation();
  const { family } = useFamily();
  const { items: notes, isLoaded } = useLatestNotes(baby.id);
  const [quick, now] = [useQuickLog(baby), useNow()];
  const [sheet, setSheet] = useState(null);
  const tiles = tilesWithTimers(useTiles(baby).tiles, liveTimers(notes, now));
  const others = Object.keys(NOTE_KINDS).filter((kind) => !tiles.includes(kind));

  function open(screen, params) {
    setSheet(null);
    navigation.navigate(screen, params);
  }

  function choose(kind) {
    const [timers, note] = [timersOf(notes, kind, now), oneTapNote(kind, notes)];
    if (!timers.length && SHEETS[kind]) return setSheet(kind);
    if (!note) return open('NoteEditor', { kind });
    setSheet(null);
    return quick.once(kind, () => (timers.length ? quick.end(timers) : quick.log(note)))();
  }

  const tileOf = (kind) => <KindTile key={kind} kind={kind} notes={notes} now={now} onPress={() => choose(kind)} />;
  const linkTo = ({ title, icon }, onPress) => (
    <Button key={title} kind="text" title={title} icon={icon} style={styles.link} onPress={onPress} />
  );
  const frameOf = (title) => ({
    title: family.babies.length > 1 ? `${title} for ${baby.name}` : title,
    onClose: () => setSheet(null),
  });
  const KindSheet = SHEETS[sheet];
  const nursing = timersOf(notes, 'breast', now);
  // With large text these fill the screen, so the tiles come first.
  const isLarge = useLargeText();
  const timesSince = <TimesSince notes={notes} isLoaded={isLoaded} />;

  return (
    <Card>
      {!isLarge && timesSince}
      <TileGrid testID="tiles">{tiles.map(tileOf)}</TileGrid>
      {nursing.length > 0 && <NursingControls timers={nursing} quick={quick} />}
      <TimerNotices notes={notes} quick={quick} />
      <Inline wrap gap="none" style={styles.links}>
        {others.filter((kind) => ALWAYS_AT_HAND.includes(kind)).map((kind) => linkTo(lookOf(kind), () => choose(kind)))}
        {linkTo({ title: 'More', icon: 'apps' }, () => setSheet('more'))}
      </Inline>
      {isLarge && timesSince}

      {KindSheet && (
        <KindSheet
          {...frameOf(lookOf(sheet).title)}
          kind={sheet}
          baby={baby}
          notes={notes}
          quick={quick}
          onWrite={() => open('NoteEditor', { kind: sheet })}
        />
      )}
      {sheet === 'more' && (
        <Sheet {...frameOf('More')}>
          <TileGrid>{others.filter((kind) => !ALWAYS_AT_HAND.includes(kind)).map(tileOf)}</TileGrid>
          <Button kind="text" icon="tune" title="Change Home’s tiles" onPress={() => open('HomeTiles')} />
        </Sheet>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({ links: { marginVertical: -space.s }, link: { flexGrow: 1 } });
