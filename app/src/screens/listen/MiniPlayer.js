import { View } from 'react-native';
import { minutesLeft, showSeconds } from '#core/listening.js';
import { RoundButton } from '../../components/Button';
import { IconDisc } from '../../components/Icon';
import { BAR_TEXT_SCALE, useLargeText } from '../../components/largeText';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { PAGE_MAX_WIDTH, space } from '../../constants/theme';
import { useNowPlaying } from '../../services/listen/nowPlaying';
import { themed } from '../../utils/themed';
import { useNow } from '../../utils/useNow';
import { CATEGORY_ICONS } from './categoryIcons';

const ONE_LINE = { numberOfLines: 1, maxFontSizeMultiplier: BAR_TEXT_SCALE };

function PlayerBar() {
  const styles = useStyles();
  const { track, isPlaying, seconds, timer, controls } = useNowPlaying();
  const now = useNow();
  const isLarge = useLargeText();
  const { icon, tone } = CATEGORY_ICONS[track.category];
  return (
    <View role="region" aria-label="Player" style={styles.bar}>
      <View style={styles.rail}>
        <View style={[styles.played, { width: `${Math.min(100, (100 * seconds) / track.durationSec)}%` }]} />
      </View>
      <Inline gap="xs" style={styles.content}>
        {!isLarge && <IconDisc name={icon} tone={tone} />}
        <View style={styles.words}>
          <Txt variant="label" {...ONE_LINE}>
            {track.title}
          </Txt>
          <Txt variant="caption" color="muted" {...ONE_LINE}>
            {timer
              ? `${minutesLeft(timer, now)} min left`
              : `${showSeconds(seconds)} / ${showSeconds(track.durationSec)}`}
          </Txt>
        </View>
        <RoundButton
          kind="filled"
          icon={isPlaying ? 'pause' : 'play-arrow'}
          label={isPlaying ? 'Pause' : 'Play'}
          onPress={controls.toggle}
        />
        <RoundButton kind="plain" icon="skip-next" label="Next track" onPress={controls.next} />
        <RoundButton kind="plain" icon="close" tone="muted" label="Close player" onPress={controls.close} />
      </Inline>
    </View>
  );
}

/** Above the tab bar on every screen, while there is a track. */
export function MiniPlayer() {
  return useNowPlaying(({ track }) => Boolean(track)) ? <PlayerBar /> : null;
}

const useStyles = themed((colors) => ({
  bar: { backgroundColor: colors.card },
  rail: { height: 3, backgroundColor: colors.line },
  played: { height: '100%', backgroundColor: colors.blue },
  content: { width: '100%', maxWidth: PAGE_MAX_WIDTH, alignSelf: 'center', padding: space.s, paddingLeft: space.l },
  words: { flex: 1, marginLeft: space.xs },
}));
