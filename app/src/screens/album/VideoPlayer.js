import { useQuery } from '@tanstack/react-query';
import { useEvent } from 'expo';
import { useVideoPlayer, VideoView } from 'expo-video';
import { useEffect } from 'react';
import { StyleSheet } from 'react-native';
import { Blank, Loaded } from '../../components/states';
import { useNowPlaying } from '../../services/listen/nowPlaying';
import { statusOf } from '../../services/records';
import { useAccount } from '../../services/session';

function Player({ uri, onRetry }) {
  const player = useVideoPlayer(uri);
  const { status } = useEvent(player, 'statusChange', { status: player.status });
  useEffect(() => {
    useNowPlaying.getState().controls?.pause();
    player.play();
  }, [player]);
  if (status !== 'error') return <VideoView player={player} contentFit="contain" playsInline style={styles.video} />;
  return (
    <Blank
      icon="videocam-off"
      tone="coral"
      title="Couldn’t play this video"
      message="Check your connection. Some browsers can’t play every phone’s videos."
      action={{ title: 'Try again', kind: 'outlined', onPress: onRetry }}
    />
  );
}

export function VideoPlayer({ mediaKey }) {
  const { http } = useAccount();
  // A link soon lapses, so it is never kept.
  const link = useQuery({
    queryKey: ['reference', 'videoLink', mediaKey],
    queryFn: ({ signal }) => http.get(`/media/${mediaKey}/link`, { signal }),
    gcTime: 0,
  });
  return (
    <Loaded status={statusOf(link)}>
      {() => <Player key={link.data.path} uri={http.getUri({ url: link.data.path })} onRetry={() => link.refetch()} />}
    </Loaded>
  );
}

const styles = StyleSheet.create({ video: { flex: 1, width: '100%', minHeight: 0 } });
