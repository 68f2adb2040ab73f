import { useNavigation } from '@react-navigation/native';
import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Inline, Stack } from '../../components/layout';
import { HeldThumb, Thumb, ThumbGrid } from '../../components/media/Thumbs';
import { joinFacts } from '../../components/NoteRow';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useNoteUploads } from '../../services/media/uploads';
import { confirm, showingErrors } from '../../services/messages';
import { discardUnsent, lostToLaterEdit, standsAlone } from '../../services/notSent';
import { useAccount } from '../../services/session';
import { useUnits } from '../../services/units';
import { describeUnsent } from './unsentWording';

// The screens that can reopen a refused write, given its key as `refusedKey`.
const EDITORS = { note: 'NoteEditor', measurement: 'MeasurementEditor' };

function Files({ entry }) {
  const queued = useNoteUploads(standsAlone(entry) && entry.recordId);
  const squares = [
    ...(entry.fields.mediaKeys ?? []).map((key) => <Thumb key={key} mediaKey={key} />),
    ...queued.map((item) => <HeldThumb key={item.id} item={item} />),
  ];
  return squares.length > 0 && <ThumbGrid>{squares}</ThumbGrid>;
}

function Actions({ entry }) {
  const [navigation, account] = [useNavigation(), useAccount()];
  const { outbox } = account;
  const editor = entry.error && ['create', 'edit'].includes(entry.action) && EDITORS[entry.kind];
  const edit = () => navigation.navigate(editor, { refusedKey: entry.key });
  const retry = showingErrors(() => outbox.retry([entry]));
  const discard = showingErrors(async () => {
    if (await confirm({ title: 'Discard this change?', message: 'It can’t be brought back.', action: 'Discard' }))
      await discardUnsent(account, entry);
  });
  return (
    <Inline wrap>
      {editor && <Button kind="text" icon="edit" title="Edit" onPress={edit} />}
      {lostToLaterEdit(entry) ? (
        <Button kind="text" icon="check" title="Use mine" onPress={showingErrors(() => outbox.insist(entry))} />
      ) : (
        <Button kind="text" icon="refresh" title="Retry" onPress={retry} />
      )}
      <Button kind="text" icon="delete-outline" tone="coral" title="Discard" onPress={discard} />
    </Inline>
  );
}

/** A write that the server refused, or one that is held up by `delay`. */
export function UnsentCard({ entry, delay }) {
  const babies = useFamily().families.flatMap((family) => family.babies);
  const babyName = (id) => babies.find((baby) => baby.id === id)?.name ?? 'Deleted profile';
  const base = { ...useAccount().cache.findRecord(entry.kind, entry.recordId), ...entry.base };
  const { title, facts, values } = describeUnsent({ ...entry, base }, { units: useUnits(), babyName });
  return (
    <Card testID="unsent">
      <Stack gap="none">
        <Txt variant="heading">{title}</Txt>
        <Txt variant="small" color="muted">
          {joinFacts(...facts)}
        </Txt>
      </Stack>
      {values.length > 0 && (
        <Stack gap="xs">
          {values.map(({ label, value }) => (
            <Txt key={label} selectable>
              <Txt color="muted">{label}: </Txt>
              {value}
            </Txt>
          ))}
        </Stack>
      )}
      <Files entry={entry} />
      {entry.error ? (
        <Callout icon="error-outline" tone="coral" text={entry.error.message} />
      ) : (
        <Callout
          icon="cloud-queue"
          tone="amber"
          text={`Pending: ${delay}. It is safe on this phone, which keeps trying.`}
        />
      )}
      <Actions entry={entry} />
    </Card>
  );
}
