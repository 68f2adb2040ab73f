import { MOST_TILES, NOTE_KINDS } from '#core/notes/kinds.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { KeepsBaby } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { CheckRow } from '../../components/Toggle';
import { Txt } from '../../components/Txt';
import { lookOf } from '../../constants/kindLooks';
import { useTiles } from '../../services/homeChoices';
import { toast } from '../../services/messages';

const TITLE = 'Home’s tiles';
const KINDS = Object.keys(NOTE_KINDS);

function TileChoice({ baby }) {
  const { tiles, isSuggested, choose } = useTiles(baby);
  function set(changed, isOn) {
    if (isOn && tiles.length >= MOST_TILES) toast(`Home has room for ${MOST_TILES} tiles. Untick one first.`);
    else choose(KINDS.filter((kind) => (kind === changed ? isOn : tiles.includes(kind))));
  }
  return (
    <Screen title={TITLE}>
      <Txt>
        Choose up to {MOST_TILES} for {baby.name}, on this phone. The rest stay under More.
      </Txt>
      <Card gap="none">
        {KINDS.map((kind) => (
          <CheckRow
            key={kind}
            label={lookOf(kind).title}
            value={tiles.includes(kind)}
            onChange={(isOn) => set(kind, isOn)}
          />
        ))}
      </Card>
      {!isSuggested && <Button kind="outlined" title="Choose by age again" onPress={() => choose()} />}
    </Screen>
  );
}

export default function HomeTilesScreen() {
  return <KeepsBaby title={TITLE}>{(baby) => <TileChoice baby={baby} />}</KeepsBaby>;
}
