import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { UploadRow } from '../../components/media/UploadRow';
import { Screen } from '../../components/Screen';
import { Blank } from '../../components/states';
import { useFamily } from '../../context/FamilyContext';
import { useUploads } from '../../services/media/uploads';
import { showingErrors } from '../../services/messages';
import { useAccount } from '../../services/session';

export default function UploadsScreen() {
  const [{ uploads }, entries] = [useAccount(), useUploads()];
  const babies = useFamily().families.flatMap((family) => family.babies);
  const worthRetrying = entries.filter(({ error, isFinal }) => error && !isFinal);
  return (
    <Screen title="Uploads">
      {entries.length === 0 && <Blank icon="cloud-done" tone="green" title="Nothing is waiting to upload" />}
      {worthRetrying.length > 1 && (
        <Button icon="refresh" title="Retry all" onPress={showingErrors(() => uploads.retry(worthRetrying))} />
      )}
      {[...new Set(entries.map(({ babyId }) => babyId))].map((babyId) => (
        <Card key={babyId} title={babies.find(({ id }) => id === babyId)?.name ?? 'Deleted profile'}>
          {entries.map((entry) => entry.babyId === babyId && <UploadRow key={entry.id} entry={entry} />)}
        </Card>
      ))}
    </Screen>
  );
}
