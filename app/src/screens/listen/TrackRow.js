import { ActivityIndicator } from 'react-native';
import { loops, showSeconds } from '#core/listening.js';
import { Badge } from '../../components/Badge';
import { RoundButton } from '../../components/Button';
import { Row } from '../../components/Card';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { TOUCH_SIZE } from '../../constants/theme';
import { useSavedTracks } from '../../services/listen/downloads';
import { useNowPlaying } from '../../services/listen/nowPlaying';
import { play, toggle } from '../../services/listen/player';
import { useOffline } from '../../services/session';
import { useColors } from '../../utils/themed';
import { CATEGORY_ICONS } from './categoryIcons';

export function TrackRow({ track }) {
  const isCurrent = useNowPlaying((now) => now.track?.id === track.id);
  const isPlaying = useNowPlaying((now) => isCurrent && now.isPlaying);
  const isLoading = useNowPlaying((now) => now.loadingId === track.id);
  const isSaved = useSavedTracks(({ keys }) => keys.includes(track.audioKey));
  const isOffline = useOffline();
  const colors = useColors();
  const label = `${isPlaying ? 'Pause' : 'Play'} ${track.title}`;
  const onPress = isCurrent ? toggle : () => play(track);
  const control = isLoading ? (
    <ActivityIndicator aria-label="Loading" color={colors.blue} style={{ width: TOUCH_SIZE }} />
  ) : (
    <RoundButton
      kind={isCurrent ? 'filled' : 'plain'}
      tone="blue"
      icon={isPlaying ? 'pause' : 'play-arrow'}
      label={label}
      onPress={onPress}
    />
  );
  return (
    <Row {...CATEGORY_ICONS[track.category]} title={track.title} trailing={control} onPress={onPress}>
      <Inline wrap>
        <Txt variant="small" color="muted">
          {loops(track) ? 'Loops' : showSeconds(track.durationSec)}
        </Txt>
        {track.syntheticVoice && <Badge text="Synthetic voice" />}
        {isSaved && <Badge text="Downloaded" icon="download-done" tone="green" />}
        {!isSaved && isOffline && <Badge text="Offline" icon="cloud-off" tone="amber" />}
      </Inline>
    </Row>
  );
}
