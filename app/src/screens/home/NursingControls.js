import { describeStopwatch } from '#core/notes/facts.js';
import { currentSide, isPaused, sideSeconds } from '#core/notes/nursing.js';
import { SIDES } from '#core/notes/vocabulary.js';
import { Icon } from '../../components/Icon';
import { BAR_TEXT_SCALE, useLargeText } from '../../components/largeText';
import { Inline } from '../../components/layout';
import { Tap } from '../../components/Tap';
import { Txt } from '../../components/Txt';
import { radius, space } from '../../constants/theme';
import { themed } from '../../utils/themed';
import { useNow } from '../../utils/useNow';

const CAPPED = { center: true, maxFontSizeMultiplier: BAR_TEXT_SCALE };

function Side({ feed, side, onChoose }) {
  const [styles, isLarge] = [useStyles(), useLargeText()];
  const seconds = sideSeconds(feed, useNow(1000))[`${side}Sec`];
  const isCurrent = currentSide(feed) === side;
  const isOn = isCurrent && !isPaused(feed);
  const words = isCurrent ? `${SIDES[side]}${isOn ? '' : ', paused'}` : `Switch to ${side}`;
  return (
    <Tap
      style={[styles.control, styles.side, isLarge && styles.wideSide, isOn && styles.on]}
      onPress={() => isOn || onChoose()}
    >
      <Txt variant="label" color={isOn ? 'blue' : 'ink'} {...CAPPED}>
        {words}
      </Txt>
      <Txt variant="figure" color={isOn ? 'blue' : 'muted'} {...CAPPED}>
        {describeStopwatch(seconds)}
      </Txt>
    </Tap>
  );
}

/** A running breastfeed's sides and pause. A step goes to all its `timers`, if two phones each started one. */
export function NursingControls({ timers, quick }) {
  const styles = useStyles();
  const feed = timers.at(-1);
  const paused = isPaused(feed);
  const turnTo = (side) => () => Promise.all(timers.map((timer) => quick.turn(timer, side)));
  const sideOf = (side) => <Side feed={feed} side={side} onChoose={quick.once(side, turnTo(side))} />;
  return (
    <Inline wrap role="group" aria-label="Breastfeed" style={styles.controls}>
      {sideOf('left')}
      {sideOf('right')}
      <Tap style={styles.control} onPress={quick.once('pause', turnTo(paused ? currentSide(feed) : null))}>
        <Icon name={paused ? 'play-arrow' : 'pause'} size={28} />
        <Txt variant="caption" {...CAPPED}>
          {paused ? 'Resume' : 'Pause'}
        </Txt>
      </Tap>
    </Inline>
  );
}

const useStyles = themed((colors) => ({
  controls: { alignItems: 'stretch' },
  control: {
    flexGrow: 1,
    flexBasis: 56,
    minHeight: 72,
    alignItems: 'center',
    padding: space.xs,
    borderWidth: 2,
    borderColor: colors.line,
    borderRadius: radius.control,
    backgroundColor: colors.well,
  },
  side: { flexGrow: 3, flexBasis: 88 },
  wideSide: { flexBasis: 112 },
  on: { borderColor: colors.blue, backgroundColor: colors.tones.blue.tint },
}));
