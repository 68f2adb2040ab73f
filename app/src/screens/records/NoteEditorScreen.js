// Named imports run on first use. These run when the screen is preloaded, and not on the tap that opens it.
import '@hookform/resolvers/zod';
import 'react-hook-form';
import './noteRules';
import { useRef, useState } from 'react';
import { isCalendarDate } from '#core/calendar.js';
import { deviceClock, instantAt, toIso } from '#core/localTime.js';
import { useEditedRecord } from '../../components/form/useEditedRecord';
import { Missing } from '../../components/Missing';
import { NeedsBaby } from '../../components/NeedsBaby';
import { Backdrop } from '../../components/Screen';
import { useFamily } from '../../context/FamilyContext';
import { useDraft } from '../../services/drafts';
import { useNoteUploads } from '../../services/media/uploads';
import { confirm, showingErrors } from '../../services/messages';
import { useNoteWrites } from '../../services/notes';
import { useAccount } from '../../services/session';
import { today } from '../../utils/useNow';
import { NoteForm } from './NoteForm';
import { formValuesOf, isRemoved } from './noteValues';

function blankValues({ baby, proposed, date }) {
  const now = toIso(Date.now());
  const occurredAt = isCalendarDate(date) && date !== today() ? toIso(instantAt(`${date}T12:00`, deviceClock)) : now;
  return formValuesOf({ category: 'other', occurredAt, ...proposed, babyId: baby.id }, now);
}

/** Keeps the note as it was on opening, so that others' changes never disturb the typing. */
function Editor({ chosenBaby, proposed, refused, date, navigation, ...opened }) {
  const [note] = useState(opened.note);
  const { family } = useFamily();
  const { outbox, uploads } = useAccount();
  const queued = useNoteUploads(note?.id);
  const writes = useNoteWrites();
  const baby = family.babies.find(({ id }) => id === proposed?.babyId) ?? chosenBaby;
  const [blank] = useState(() => blankValues({ baby, proposed, date }));
  const draft = useDraft(baby.id, `note:${refused?.key ?? note?.id ?? 'new'}`);
  const isDone = useRef(false);

  async function finish() {
    isDone.current = true;
    await draft.discard();
    if (refused) await outbox.discard(refused);
    navigation.goBack();
  }

  async function removeMedia(media) {
    for (const key of (opened.note ?? note).mediaKeys.filter((each) => isRemoved(media, each))) {
      await outbox.add({ kind: 'note', action: 'detach', recordId: note.id, fields: { key }, base: note });
    }
    for (const entry of queued.filter(({ id }) => isRemoved(media, id))) await uploads.leaveNote(entry, note.id);
  }

  async function submit({ babyIds, media, ...fields }, save) {
    if (isDone.current) return;
    const noteIds = [];
    if (note) {
      noteIds.push(await save({ fields, record: note, edit: writes.edit }));
      await removeMedia(media);
    } else {
      for (const each of family.babies.filter(({ id }) => babyIds.includes(id))) {
        const create = (created) => writes.log(each, created);
        noteIds.push(await save({ fields, part: each.id, create, edit: writes.edit }));
      }
    }
    await uploads.add(media.added.map((item) => ({ ...item, babyId: babyIds[0], purpose: 'note', noteIds })));
    await finish();
  }

  const remove = showingErrors(async () => {
    if (
      !(await confirm({
        title: 'Delete this note?',
        message: 'It goes for the whole family, with its photos.',
        action: 'Delete',
      }))
    )
      return;
    await writes.remove(note);
    for (const entry of queued) await uploads.leaveNote(entry, note.id);
    await finish();
  });

  if (draft.stored === undefined) return <Backdrop />;
  // Its files are shown as they are now, since an upload may end while the note is open.
  const shown = note && { ...note, mediaKeys: (opened.note ?? note).mediaKeys };
  return (
    <NoteForm
      note={shown}
      blank={blank}
      saved={note && formValuesOf(note)}
      draft={draft}
      onSave={submit}
      onDelete={note && remove}
    />
  );
}

export default function NoteEditorScreen({ route, navigation }) {
  const { noteId, refusedKey, date } = route.params ?? {};
  const { record, proposed, refused, status, canOpen } = useEditedRecord('note', noteId, refusedKey);
  if (!canOpen) return <Missing screenTitle="Edit note" status={status} title="This note has been deleted" />;
  return (
    <NeedsBaby title="New note">
      {(baby) => (
        <Editor
          key={noteId}
          chosenBaby={baby}
          note={record}
          proposed={proposed}
          refused={refused}
          date={date}
          navigation={navigation}
        />
      )}
    </NeedsBaby>
  );
}
