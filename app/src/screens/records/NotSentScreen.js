import { Button } from '../../components/Button';
import { Screen } from '../../components/Screen';
import { Blank } from '../../components/states';
import { showingErrors } from '../../services/messages';
import { lostToLaterEdit } from '../../services/notSent';
import { useDelays, useRefusedWrites, useWaitingWrites } from '../../services/records';
import { useAccount } from '../../services/session';
import { UnsentCard } from './UnsentCard';

export default function NotSentScreen() {
  const { outbox } = useAccount();
  const [refused, waiting, delays] = [useRefusedWrites(), useWaitingWrites(), useDelays()];
  const stuck = [...refused, ...waiting.filter(({ recordId }) => delays[recordId])];
  // Replacing someone's later change is chosen one by one.
  const worthRetrying = stuck.filter((entry) => !lostToLaterEdit(entry));
  const retryAll = showingErrors(() => outbox.retry(worthRetrying));
  return (
    <Screen
      title="Not sent"
      action={worthRetrying.length > 1 && <Button inBar icon="refresh" title="Retry all" onPress={retryAll} />}
    >
      {stuck.map((entry) => (
        <UnsentCard key={entry.key} entry={entry} delay={delays[entry.recordId]} />
      ))}
      {!stuck.length && (
        <Blank
          icon="cloud-done"
          tone="green"
          title="Nothing is stuck"
          message="Anything the server turns down waits here, with the reason."
        />
      )}
    </Screen>
  );
}
