import { lastAmount } from '#core/notes/amounts.js';
import { describeStopwatch } from '#core/notes/facts.js';
import { suggestedSide } from '#core/notes/nursing.js';
import { timerEnd } from '#core/notes/timing.js';
import { Tile } from '../../components/Tile';
import { useUnits } from '../../services/units';
import { useNow } from '../../utils/useNow';
import { lookOf } from './kindLooks';

const END_TITLES = { sleep: 'End sleep', pump: 'End pumping' };

function EndTile({ kind, timer, onPress }) {
  const elapsed = describeStopwatch((timerEnd(timer, useNow(1000)) - Date.parse(timer.occurredAt)) / 1000);
  const title = END_TITLES[kind] ?? 'End feeding';
  return (
    <Tile isActive icon="stop-circle" tone={lookOf(kind).tone} title={title} caption={elapsed} onPress={onPress} />
  );
}

/** The tile for one of NOTE_KINDS. While its `timer` runs, it is the one that ends it. */
export function KindTile({ kind, notes, timer, onPress }) {
  const { show } = useUnits();
  if (timer) return <EndTile kind={kind} timer={timer} onPress={onPress} />;
  const look = { ...lookOf(kind), ...(kind === 'sleep' && { title: 'Start sleep' }) };
  const lastMl = lastAmount(notes, kind);
  const caption = kind === 'breast' ? `start ${suggestedSide(notes)}` : lastMl && show('volume', lastMl);
  return <Tile {...look} caption={caption} onPress={onPress} />;
}
