import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { describeDuration } from '#core/localTime.js';
import { minutesOf } from '#core/notes/timing.js';
import { feedDetail, isRunning, noteTitle } from '#core/notes/vocabulary.js';
import { mayChange } from '#core/permissions.js';
import { CATEGORY_LOOKS } from '../constants/categories';
import { useFamily } from '../context/FamilyContext';
import { useNoteUploads } from '../services/media/uploads';
import { showDay, showTime, showZone } from '../utils/when';
import { Badge, PendingBadge } from './Badge';
import { Row } from './Card';
import { Inline, Stack } from './layout';
import { Gallery } from './media/Gallery';
import { UploadRow } from './media/UploadRow';
import { Txt } from './Txt';

export const joinFacts = (...facts) => facts.filter(Boolean).join(' · ');

function showTimes(note, today) {
  const day = today && today !== note.localDate && showDay(note.localDate, today);
  const end = note.endedAt && `– ${showTime(note.endedAt, note.endUtcOffsetMinutes)}`;
  return [day, showTime(note.occurredAt, note.utcOffsetMinutes), end, showZone(note)].filter(Boolean).join(' ');
}

/** A note in any list. Given `today`, a note from another day says which. */
export const NoteRow = memo(function NoteRow({ note, today }) {
  const navigation = useNavigation();
  const { viewer, nameOf } = useFamily();
  const queued = useNoteUploads(note.id);
  return (
    <Stack gap="s" testID="note">
      <Row
        {...CATEGORY_LOOKS[note.category]}
        title={joinFacts(noteTitle(note), feedDetail(note), note.endedAt && describeDuration(minutesOf(note)))}
        detail={joinFacts(showTimes(note, today), nameOf(note.authorId))}
        onPress={
          mayChange(viewer, note.authorId) ? () => navigation.navigate('NoteEditor', { noteId: note.id }) : undefined
        }
      >
        {(isRunning(note) || note.pending) && (
          <Inline wrap gap="xs">
            {isRunning(note) && <Badge text="Timer running" icon="timer" tone="violet" />}
            <PendingBadge record={note} />
          </Inline>
        )}
      </Row>
      {Boolean(note.text) && <Txt selectable>{note.text}</Txt>}
      {note.mediaKeys.length > 0 && <Gallery mediaKeys={note.mediaKeys} />}
      {queued.map((entry) => (
        <UploadRow key={entry.id} entry={entry} />
      ))}
    </Stack>
  );
});
