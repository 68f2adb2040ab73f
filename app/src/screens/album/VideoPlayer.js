import { useQuery } from '@tanstack/react-query';
import { useEvent } from 'expo';
import { useVideoPlayer, VideoView } from 'expo-video';
import { useEffect, useRef, useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { Callout } from '../../components/Badge';
import { Loaded } from '../../components/states';
import { space } from '../../constants/theme';
import { useNowPlaying } from '../../services/listen/nowPlaying';
import { statusOf } from '../../services/records';
import { useAccount } from '../../services/session';

function Player({ uri, onRetry, onSave }) {
  const player = useVideoPlayer(uri);
  const { status } = useEvent(player, 'statusChange', { status: player.status });
  const [hasLoaded, setLoaded] = useState(false);
  if (status === 'readyToPlay' && !hasLoaded) setLoaded(true);
  // A browser that knows only the sound's format plays that under a black box, and reports no error.
  const view = useRef(null);
  const [lacksPicture, setLacksPicture] = useState(false);
  useEffect(() => {
    if (!hasLoaded) return;
    if (view.current?.nativeRef.current?.videoWidth === 0) return setLacksPicture(true);
    useNowPlaying.getState().controls?.pause();
    player.play();
  }, [player, hasLoaded]);

  if (status !== 'error' && !lacksPicture)
    return <VideoView ref={view} player={player} contentFit="contain" playsInline style={styles.video} />;
  return (
    <ScrollView contentContainerStyle={styles.notice}>
      <Callout
        icon="videocam-off"
        tone="amber"
        title="This video won’t play here"
        text="Some phones’ videos don’t play everywhere. Save it to watch in another app, or check your connection."
        actions={[
          { title: 'Try again', onPress: onRetry },
          { title: 'Save the file', onPress: onSave },
        ]}
      />
    </ScrollView>
  );
}

export function VideoPlayer({ mediaKey, onSave }) {
  const { http } = useAccount();
  // A link soon lapses, so it is never kept.
  const link = useQuery({
    queryKey: ['reference', 'videoLink', mediaKey],
    queryFn: ({ signal }) => http.get(`/media/${mediaKey}/link`, { signal }),
    gcTime: 0,
  });
  return (
    <Loaded status={statusOf(link)}>
      {() => (
        <Player
          key={link.data.path}
          uri={http.getUri({ url: link.data.path })}
          onRetry={() => link.refetch()}
          onSave={onSave}
        />
      )}
    </Loaded>
  );
}

const styles = StyleSheet.create({
  video: { flex: 1, width: '100%', minHeight: 0 },
  notice: { flexGrow: 1, justifyContent: 'center', padding: space.l },
});
