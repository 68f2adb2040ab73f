import { lastAmount } from '#core/notes/amounts.js';
import { describeStopwatch } from '#core/notes/facts.js';
import { feedToTopUp, suggestedSide } from '#core/notes/nursing.js';
import { timersOf } from '#core/notes/routine.js';
import { timerEnd } from '#core/notes/timing.js';
import { Tile } from '../../components/Tile';
import { lookOf } from '../../constants/kindLooks';
import { useUnits } from '../../services/units';
import { useNow } from '../../utils/useNow';

const END_TITLES = { sleep: 'End sleep', pump: 'End pumping' };

function EndTile({ kind, timer, onPress }) {
  const elapsed = describeStopwatch((timerEnd(timer, useNow(1000)) - Date.parse(timer.occurredAt)) / 1000);
  const title = END_TITLES[kind] ?? 'End feeding';
  return (
    <Tile isActive icon="stop-circle" tone={lookOf(kind).tone} title={title} caption={elapsed} onPress={onPress} />
  );
}

function captionOf(kind, notes, now, show) {
  if (kind === 'breast') return `start ${suggestedSide(notes)}`;
  if (kind === 'bottle' && feedToTopUp(notes, now)) return 'top-up';
  const lastMl = lastAmount(notes, kind);
  return lastMl && show('volume', lastMl);
}

/** The tile for one of NOTE_KINDS. While its timer runs, it is the one that ends it. */
export function KindTile({ kind, notes, now, onPress }) {
  const { show } = useUnits();
  const timer = timersOf(notes, kind, now).at(-1);
  if (timer) return <EndTile kind={kind} timer={timer} onPress={onPress} />;
  const look = { ...lookOf(kind), ...(kind === 'sleep' && { title: 'Start sleep' }) };
  return <Tile {...look} caption={captionOf(kind, notes, now, show)} onPress={onPress} />;
}
