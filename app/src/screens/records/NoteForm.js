import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { deviceClock } from '#core/localTime.js';
import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { Deferred } from '../../components/Deferred';
import { lookOf } from '../../constants/kindLooks';
import { useFamily } from '../../context/FamilyContext';
import { dropFile } from '../../services/device/storage/heldFiles';
import { useNoteUploads } from '../../services/media/uploads';
import { clockOf, showTime } from '../../utils/when';
import { NoteFields } from './NoteFields';
import { NoteMediaField } from './NoteMediaField';
import { checkNoteForm, noteForm } from './noteRules';

const LONGEST_SAVE_TITLE = 20;

/**
 * `note` is the note being edited, if any, and `saved` its values. `blank` is what shows without a draft. `withFiles` is
 * `{ id, mediaKeys }` of the note whose files it starts with. A new note may be for one `kind` alone.
 */
export function NoteForm({ note, withFiles, kind, blank, saved, draft, onSave, onDelete }) {
  const { family } = useFamily();
  const [isFromDraft, setFromDraft] = useState(Boolean(draft.stored));
  const [isPicking, setPicking] = useState(false);
  const earlierMedia = (withFiles?.mediaKeys.length ?? 0) + useNoteUploads(withFiles?.id).length;
  const clock = note ? clockOf(note) : deviceClock;
  const form = useRuledForm({
    schema: noteForm,
    check: (values) => checkNoteForm(values, { stored: note, kind, earlierMedia, babies: family.babies, clock }),
    defaultValues: blank,
    savedValues: saved,
    draft,
    // A dose that was put off and given later must not be saved at the time it was first typed.
    draftKeeps: note || kind ? [] : ['occurredAt'],
    onSubmit: onSave,
  });

  const babyIds = useWatch({ control: form.control, name: 'babyIds' });
  const hasSiblings = family.babies.length > 1;
  const babies = family.babies.filter(({ id }) => babyIds.includes(id));
  const names = babies.map(({ name }) => name);
  const saveLabel = hasSiblings && names.length ? `Save for ${names.join(' and ')}` : 'Save';
  function discardDraft() {
    for (const { fileName } of form.getValues('media').added) dropFile(fileName);
    form.reset(blank);
    draft.discard();
    setFromDraft(false);
  }

  return (
    <FormScreen
      // Saving while photos are still being shrunk would leave them out.
      form={{ ...form, busy: form.busy || isPicking }}
      keepsDraft
      title={note ? 'Edit note' : kind ? lookOf(kind).title : 'New note'}
      saveTitle={saveLabel.length <= LONGEST_SAVE_TITLE ? saveLabel : 'Save'}
      saveLabel={saveLabel}
    >
      {isFromDraft && (
        <Callout
          icon="history"
          text={`This is your unsaved draft${draft.stored.occurredAt ? `, for ${showTime(draft.stored.occurredAt)}` : ''}.`}
          actions={[{ title: 'Discard', onPress: discardDraft }]}
        />
      )}
      {/* Afresh once a draft is discarded, as the fields remember how they opened. */}
      <NoteFields key={isFromDraft} form={form} note={note} kind={kind} babies={babies} clock={clock} />
      <Deferred>
        <NoteMediaField form={form} babyId={blank.babyIds[0]} note={withFiles} onBusy={setPicking} />
        {onDelete && (
          <Button kind="outlined" tone="coral" icon="delete-outline" title="Delete note" onPress={onDelete} />
        )}
      </Deferred>
    </FormScreen>
  );
}
