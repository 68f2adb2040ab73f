import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Inline } from '../../components/layout';
import { Screen } from '../../components/Screen';
import { Blank } from '../../components/states';
import { Txt } from '../../components/Txt';
import { confirm, showingErrors } from '../../services/messages';
import { useRefusedWrites } from '../../services/records';
import { useAccount } from '../../services/session';
import { KINDS } from '../../services/sync/kinds';

// The screens that can reopen a refused write, given its key as `refusedKey`.
const EDITORS = { note: 'NoteEditor', measurement: 'MeasurementEditor' };
const ACTION_WORDS = {
  create: 'new',
  edit: 'edit',
  delete: 'deletion',
  attach: 'added photo',
  detach: 'removed photo',
  tick: 'tick',
};

function RefusedWrite({ entry, navigation }) {
  const { outbox } = useAccount();
  const record = { ...entry.base, ...entry.fields };
  const editor = ['create', 'edit'].includes(entry.action) && EDITORS[entry.kind];
  const typed = record.text ?? record.note;
  const discard = showingErrors(async () => {
    if (await confirm({ title: 'Discard this change?', message: 'It can’t be brought back.', action: 'Discard' }))
      await outbox.discard(entry);
  });
  return (
    <Card title={`${KINDS[entry.kind].describe(record) ?? 'Note'} (${ACTION_WORDS[entry.action]})`}>
      {Boolean(typed) && <Txt selectable>{typed}</Txt>}
      <Callout icon="error-outline" tone="coral" text={entry.error.message} />
      <Inline wrap>
        {editor && (
          <Button
            kind="text"
            icon="edit"
            title="Edit"
            onPress={() => navigation.navigate(editor, { refusedKey: entry.key })}
          />
        )}
        <Button kind="text" icon="refresh" title="Retry" onPress={showingErrors(() => outbox.retry(entry))} />
        <Button kind="text" icon="delete-outline" tone="coral" title="Discard" onPress={discard} />
      </Inline>
    </Card>
  );
}

export default function NotSentScreen({ navigation }) {
  const refused = useRefusedWrites();
  return (
    <Screen title="Not sent">
      {refused.map((entry) => (
        <RefusedWrite key={entry.key} entry={entry} navigation={navigation} />
      ))}
      {!refused.length && (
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
