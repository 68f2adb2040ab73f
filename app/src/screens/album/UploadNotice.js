import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import { countOf } from '#core/text.js';
import { Card, Row } from '../../components/Card';
import { recoverPicks } from '../../services/media/recoverPicks';
import { useUploads } from '../../services/media/uploads';
import { showingErrors } from '../../services/messages';
import { useRefusedWrites } from '../../services/records';
import { useAccount } from '../../services/session';

/** On Home: the photos and videos that need someone to act, for any baby. */
export function UploadNotice({ baby }) {
  const [navigation, account, refused] = [useNavigation(), useAccount(), useRefusedWrites()];
  const recover = useEffectEvent(showingErrors(() => baby && recoverPicks(account, baby)));
  useEffect(() => void recover(), []);

  const isUnderNotSent = ({ noteIds }) => refused.some(({ recordId }) => noteIds.includes(recordId));
  const failed = useUploads((entry) => entry.error && !isUnderNotSent(entry));
  if (!failed.length) return null;
  return (
    <Card>
      <Row
        icon="sync-problem"
        tone="coral"
        title={`${countOf(failed.length, 'upload')} failed`}
        detail="Still on this phone"
        onPress={() => navigation.navigate('Uploads')}
      />
    </Card>
  );
}
