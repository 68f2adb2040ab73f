import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { LIMITS } from '#core/limits.js';
import { CATEGORIES } from '#core/notes/vocabulary.js';
import { countCharacters, tidyText } from '#core/text.js';
import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { optionsFrom } from '../../components/choices';
import { ChoiceField, TextField } from '../../components/form/fields';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { Deferred } from '../../components/Deferred';
import { Txt } from '../../components/Txt';
import { CATEGORY_LOOKS } from '../../constants/categories';
import { useFamily } from '../../context/FamilyContext';
import { dropFile } from '../../services/device/storage/heldFiles';
import { useNoteUploads } from '../../services/media/uploads';
import { clockOf, showZone } from '../../utils/when';
import { NoteDetailFields } from './NoteDetailFields';
import { NoteMediaField } from './NoteMediaField';
import { checkNoteForm, noteForm } from './noteRules';

const LONGEST_SAVE_TITLE = 20;
const PROMPTS = {
  other: 'A moment to remember',
  milestone: 'A first smile, a first step…',
  health: 'A temperature, a medicine, a visit…',
};
const CATEGORY_OPTIONS = optionsFrom(CATEGORIES).map((option) => ({
  ...option,
  icon: CATEGORY_LOOKS[option.value].icon,
}));

function NoteText({ form, autoFocus }) {
  const [text, category] = useWatch({ control: form.control, name: ['text', 'category'] });
  const length = countCharacters(tidyText(text));
  const hint = length > LIMITS.noteLength * 0.9 && `${length} of ${LIMITS.noteLength} characters`;
  return (
    <TextField
      form={form}
      name="text"
      label="What happened?"
      placeholder={PROMPTS[category] ?? 'Optional'}
      hint={hint}
      multiline
      autoFocus={autoFocus}
    />
  );
}

/** `note` is the note being edited, if any, and `saved` its values. `blank` is what shows without a draft. */
export function NoteForm({ note, blank, saved, draft, onSave, onDelete }) {
  const { family } = useFamily();
  const [isFromDraft, setFromDraft] = useState(Boolean(draft.stored));
  const [isPicking, setPicking] = useState(false);
  const earlierMedia = (note?.mediaKeys.length ?? 0) + useNoteUploads(note?.id).length;
  const form = useRuledForm({
    schema: noteForm,
    check: (values) => checkNoteForm(values, earlierMedia),
    defaultValues: blank,
    savedValues: saved,
    draft,
    draftKeeps: note ? [] : ['occurredAt'],
    onSubmit: onSave,
  });

  const babyIds = useWatch({ control: form.control, name: 'babyIds' });
  const hasSiblings = family.babies.length > 1;
  const names = family.babies.filter(({ id }) => babyIds.includes(id)).map(({ name }) => name);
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
      title={note ? 'Edit note' : 'New note'}
      saveTitle={saveLabel.length <= LONGEST_SAVE_TITLE ? saveLabel : 'Save'}
      saveLabel={saveLabel}
    >
      {isFromDraft && (
        <Callout icon="history" text="This is your unsaved draft.">
          <Button kind="text" title="Discard" onPress={discardDraft} />
        </Callout>
      )}
      {hasSiblings && note && saveLabel.length > LONGEST_SAVE_TITLE && <Txt variant="label">About {names[0]}</Txt>}
      <NoteText form={form} autoFocus={!note} />
      {hasSiblings && !note && (
        <ChoiceField
          form={form}
          name="babyIds"
          label="About"
          options={family.babies.map(({ id, name }) => ({ value: id, label: name }))}
        />
      )}
      <ChoiceField form={form} name="category" label="Category" options={CATEGORY_OPTIONS} />
      <Deferred>
        <NoteDetailFields
          form={form}
          openedAt={blank.occurredAt}
          clock={note && clockOf(note)}
          zone={note && showZone(note)}
        />
        <NoteMediaField form={form} babyId={blank.babyIds[0]} note={note} onBusy={setPicking} />
        {onDelete && (
          <Button kind="outlined" tone="coral" icon="delete-outline" title="Delete note" onPress={onDelete} />
        )}
      </Deferred>
    </FormScreen>
  );
}
