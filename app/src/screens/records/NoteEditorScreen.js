// Named imports run on first use. These run when the screen is preloaded, and not on the tap that opens it.
import '@hookform/resolvers/zod';
import 'react-hook-form';
import './noteRules';
import { useMemo, useRef, useState } from 'react';
import { deviceDate, isCalendarDate } from '#core/calendar.js';
import { withChanges } from '#core/edits.js';
import { deviceClock, instantAt, toIso } from '#core/localTime.js';
import { NOTE_KINDS } from '#core/notes/kinds.js';
import { CATEGORIES } from '#core/notes/vocabulary.js';
import { useEditedRecord } from '../../components/form/useEditedRecord';
import { Missing } from '../../components/Missing';
import { KeepsBaby } from '../../components/NeedsBaby';
import { Backdrop } from '../../components/Screen';
import { useFamily } from '../../context/FamilyContext';
import { useDraft } from '../../services/drafts';
import { useNoteUploads } from '../../services/media/uploads';
import { confirm, showingErrors } from '../../services/messages';
import { useNoteWrites } from '../../services/notes';
import { discardUnsent, handOverFiles } from '../../services/notSent';
import { useAccount } from '../../services/session';
import { useHealthCheck } from '../health/useHealthCheck';
import { NoteForm } from './NoteForm';
import { formValuesOf, hasContent, isRemoved } from './noteValues';
import { useSayWhere } from './useSayWhere';

const OWN_FORMS = Object.keys(NOTE_KINDS).filter((kind) => kind !== 'note');

/** A new note starts as the `kind` or `category` that was asked for, now or on the diary's `day`. */
function blankValues({ baby, proposed, day, kind, category }, now) {
  const asked = NOTE_KINDS[kind] ?? { category: Object.keys(CATEGORIES).includes(category) ? category : 'other' };
  const occurredAt = toIso(day ? instantAt(`${day}T12:00`, deviceClock) : now);
  return formValuesOf({ category: 'other', ...asked, occurredAt, ...proposed, babyId: baby.id }, now);
}

/** Keeps the note as it was on opening, so that others' changes never disturb the typing. */
function Editor({ baby, proposed, refused, asked: { date, kind, category }, navigation, ...opened }) {
  const [note] = useState(opened.note);
  const { family } = useFamily();
  const account = useAccount();
  const { outbox, uploads } = account;
  const queued = useNoteUploads(note?.id);
  const writes = useNoteWrites();
  const [agreesToSave, sayWhere] = [useHealthCheck(note), useSayWhere(note)];
  const [openedAt] = useState(Date.now);
  const day = isCalendarDate(date) && date < deviceDate(openedAt) && date;
  const [blank] = useState(() => blankValues({ baby, proposed, day, kind, category }, openedAt));
  // Each day and kind has its own draft, so that none gives its date or its fields to another.
  const found = useDraft(
    baby.id,
    ['note', refused?.key ?? note?.id ?? 'new', day, kind, category].filter(Boolean).join(':'),
  );
  const isEmptyDraft = !proposed && found.stored && !hasContent(withChanges(blank, found.stored));
  const draft = useMemo(() => (isEmptyDraft ? { ...found, stored: null } : found), [isEmptyDraft, found]);
  const isDone = useRef(false);

  async function finish() {
    isDone.current = true;
    await draft.discard();
    if (refused) await discardUnsent(account, refused);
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
    const babies = family.babies.filter(({ id }) => babyIds.includes(id));
    if (!(await agreesToSave(fields, babies))) return;
    const noteIds = [];
    if (note) {
      noteIds.push(await save({ fields, record: note, edit: writes.edit }));
      await removeMedia(media);
    } else {
      for (const each of babies) {
        const create = (created) => writes.log(each, created);
        noteIds.push(await save({ fields: { ...fields, babyId: each.id }, part: each.id, create, edit: writes.edit }));
      }
      const isKept = (key) => !isRemoved(media, key);
      if (refused) await handOverFiles(account, refused, { babyId: babyIds[0], noteIds, isKept });
    }
    await uploads.add(media.added.map((item) => ({ ...item, babyId: babyIds[0], purpose: 'note', noteIds })));
    await finish();
    sayWhere(fields, babies);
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
    await finish();
  });

  if (draft.stored === undefined) return <Backdrop />;
  // Its files are shown as they are now, since an upload may end while the note is open.
  const withFiles = note
    ? (opened.note ?? note)
    : refused && { id: refused.recordId, mediaKeys: [], ...refused.fields };
  return (
    <NoteForm
      note={note}
      withFiles={withFiles}
      blank={blank}
      saved={note && formValuesOf(note, openedAt)}
      kind={kind}
      draft={draft}
      onSave={submit}
      onDelete={note && remove}
    />
  );
}

export default function NoteEditorScreen({ route, navigation }) {
  const { noteId, refusedKey, kind, ...asked } = route.params ?? {};
  const { record, proposed, refused, status, canOpen } = useEditedRecord('note', noteId, refusedKey);
  // A refused note whose baby is gone can still be saved, for the chosen one.
  const babyId = useFamily().family.babies.find(({ id }) => id === proposed?.babyId)?.id;
  if (!canOpen) return <Missing screenTitle="Edit note" status={status} title="This note has been deleted" />;
  return (
    <KeepsBaby babyId={babyId} title="New note">
      {(baby) => (
        <Editor
          key={noteId}
          baby={baby}
          note={record}
          proposed={proposed}
          refused={refused}
          asked={{ ...asked, kind: OWN_FORMS.find((each) => each === kind) }}
          navigation={navigation}
        />
      )}
    </KeepsBaby>
  );
}
