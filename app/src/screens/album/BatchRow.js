import { useNavigation } from '@react-navigation/native';
import { countOf } from '#core/text.js';
import { Row } from '../../components/Card';
import { Stack } from '../../components/layout';
import { Gallery } from '../../components/media/Gallery';
import { joinFacts } from '../../components/NoteRow';
import { useFamily } from '../../context/FamilyContext';
import { showTime } from '../../utils/when';

/** What someone added to the album at one sitting, in the feed. */
export function BatchRow({ batch: { photos, videos, keys, batchAt, utcOffsetMinutes, uploaderId } }) {
  const [navigation, { nameOf }] = [useNavigation(), useFamily()];
  const counts = [photos && countOf(photos, 'photo'), videos && countOf(videos, 'video')].filter(Boolean);
  return (
    <Stack gap="s" testID="batch">
      <Row
        icon="photo-library"
        tone="pink"
        title={`${counts.join(' and ')} added`}
        detail={joinFacts(showTime(batchAt, utcOffsetMinutes), nameOf(uploaderId))}
        onPress={() => navigation.navigate('Album')}
      />
      <Gallery mediaKeys={keys} />
    </Stack>
  );
}
