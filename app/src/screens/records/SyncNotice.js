import { useNavigation } from '@react-navigation/native';
import { countOf } from '#core/text.js';
import { Callout } from '../../components/Badge';
import { Card, Row } from '../../components/Card';
import { useDelays, useRefusedWrites, useWaitingWrites } from '../../services/records';
import { useOffline } from '../../services/session';
import { RemovalNotice } from './RemovalNotice';

export function SyncNotice() {
  const navigation = useNavigation();
  const [offline, waiting, refused, delays] = [useOffline(), useWaitingWrites(), useRefusedWrites(), useDelays()];
  const delayed = waiting.filter(({ recordId }) => delays[recordId]);
  const promise = waiting.length
    ? `${countOf(waiting.length, 'change')} will be sent when you’re connected.`
    : 'You can keep logging.';
  const open = () => navigation.navigate('NotSent');
  return (
    <>
      <RemovalNotice />
      {offline && <Callout icon="cloud-off" tone="muted" text={`No connection. ${promise}`} />}
      {refused.length + delayed.length > 0 && (
        <Card>
          {refused.length > 0 && (
            <Row
              icon="sync-problem"
              tone="coral"
              title="Not sent"
              detail={`${countOf(refused.length, 'change')} to look at`}
              onPress={open}
            />
          )}
          {delayed.length > 0 && (
            <Row
              icon="cloud-queue"
              tone="amber"
              title={`${countOf(delayed.length, 'change')} waiting`}
              detail={`Kept on this phone: ${delays[delayed[0].recordId]}`}
              onPress={open}
            />
          )}
        </Card>
      )}
    </>
  );
}
