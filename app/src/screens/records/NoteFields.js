import { useState } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { LIMITS } from '#core/limits.js';
import { CATEGORIES, DIAPER_KINDS, FEED_METHODS, noteTitle } from '#core/notes/vocabulary.js';
import { countCharacters, tidyText } from '#core/text.js';
import { Choices, optionsFrom } from '../../components/choices';
import { Field } from '../../components/form/Field';
import { ChoiceField, TextField } from '../../components/form/fields';
import { FormLink } from '../../components/form/FormLink';
import { PickerField } from '../../components/form/PickerField';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { showZone } from '../../utils/when';
import { HealthFields } from '../health/HealthFields';
import { FeedingFields } from './FeedingFields';
import { NoteTimeFields } from './NoteTimeFields';

/** The categories whose text is the note itself. */
const PROMPTS = { other: 'A moment to remember', milestone: 'A first smile, a first step…' };

function NoteText({ form, autoFocus }) {
  const [text, category] = useWatch({ control: form.control, name: ['text', 'category'] });
  const length = countCharacters(tidyText(text));
  return (
    <TextField
      form={form}
      name="text"
      label="What happened?"
      placeholder={PROMPTS[category] ?? 'Optional'}
      hint={length > LIMITS.noteLength * 0.9 && `${length} of ${LIMITS.noteLength} characters`}
      multiline
      autoFocus={autoFocus}
    />
  );
}

/** A new note can be for several babies. A stored one can be moved to another. */
function About({ form, babies, isStored }) {
  const { field, fieldState } = useController({ control: form.control, name: 'babyIds' });
  return (
    <Field label="About" error={fieldState.error?.message}>
      <Choices
        label="About"
        options={babies.map(({ id, name }) => ({ value: id, label: name }))}
        value={isStored ? field.value[0] : field.value}
        onChange={(chosen) => field.onChange([chosen].flat())}
      />
    </Field>
  );
}

/** A stored note rarely changes its kind, so there the choices wait behind a link. */
function KindFields({ form, note, category }) {
  const method = category === 'feeding' && form.getValues('details.method');
  const [isOpen, setOpen] = useState(!note || (category === 'feeding' && !method));
  if (!isOpen) {
    return (
      <Inline spread wrap>
        <Txt variant="heading">{noteTitle({ category, details: { method } })}</Txt>
        <FormLink icon="edit" title="Change category" onPress={() => setOpen(true)} />
      </Inline>
    );
  }
  return (
    <>
      <PickerField form={form} name="category" label="Category" options={optionsFrom(CATEGORIES)} />
      {category === 'feeding' && (
        <ChoiceField form={form} name="details.method" label="How" options={optionsFrom(FEED_METHODS)} />
      )}
    </>
  );
}

/** Only what the chosen category needs. `babies` are those that the note is about. */
export function NoteFields({ form, note, kind, babies, clock }) {
  const { family } = useFamily();
  const category = useWatch({ control: form.control, name: 'category' });
  const [isTextFirst] = useState(category in PROMPTS);
  return (
    <>
      {isTextFirst && <NoteText form={form} autoFocus={!note} />}
      {family.babies.length > 1 && <About form={form} babies={family.babies} isStored={Boolean(note)} />}
      {!kind && <KindFields form={form} note={note} category={category} />}
      {category === 'feeding' && <FeedingFields form={form} />}
      {category === 'diaper' && (
        <ChoiceField form={form} name="details.kind" label="Kind" options={optionsFrom(DIAPER_KINDS)} />
      )}
      {category === 'health' && <HealthFields form={form} noteId={note?.id} babies={babies} kind={kind} />}
      <NoteTimeFields form={form} clock={clock} zone={note && showZone(note)} offersRecent={!(category in PROMPTS)} />
      {!isTextFirst && <NoteText form={form} />}
    </>
  );
}
