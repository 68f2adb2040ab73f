import { useNavigation } from '@react-navigation/native';
import { memo, useState } from 'react';
import { noteHeadline, sideFacts } from '#core/notes/facts.js';
import { isPaused } from '#core/notes/nursing.js';
import { isRunning } from '#core/notes/vocabulary.js';
import { mayChange } from '#core/permissions.js';
import { lookOfNote } from '../constants/kindLooks';
import { useFamily } from '../context/FamilyContext';
import { useNoteUploads } from '../services/media/uploads';
import { useUnits } from '../services/units';
import { showDay, showTime, showZone } from '../utils/when';
import { Badge, PendingBadge } from './Badge';
import { Button } from './Button';
import { Row, UnderRow } from './Card';
import { Inline, Stack } from './layout';
import { Gallery } from './media/Gallery';
import { UploadRow } from './media/UploadRow';
import { Txt } from './Txt';

const BRIEF = { characters: 90, lines: 2, media: 3 };

export const joinFacts = (...facts) => facts.filter(Boolean).join(' · ');

function showTimes(note, today) {
  const day = today && today !== note.localDate && showDay(note.localDate, today);
  const end = note.endedAt && `– ${showTime(note.endedAt, note.endUtcOffsetMinutes)}`;
  return [day, showTime(note.occurredAt, note.utcOffsetMinutes), end, showZone(note)].filter(Boolean).join(' ');
}

function Content({ note: { text, mediaKeys }, brief }) {
  const [isWhole, setWhole] = useState(!brief);
  const firstLines = () => [...text.split('\n', BRIEF.lines).join('\n')].slice(0, BRIEF.characters).join('');
  const [words, keys] = isWhole ? [text, mediaKeys] : [firstLines(), mediaKeys.slice(0, BRIEF.media)];
  return (
    <UnderRow>
      {Boolean(text) && <Txt selectable>{words === text ? text : `${words.trimEnd()}…`}</Txt>}
      {keys.length > 0 && <Gallery mediaKeys={keys} />}
      {(words !== text || keys.length < mediaKeys.length) && (
        <Button kind="text" icon="expand-more" title="Show all" onPress={() => setWhole(true)} />
      )}
    </UnderRow>
  );
}

/** A note in any list. Given `today`, a note from another day says which. A `brief` one folds its text and photos. */
export const NoteRow = memo(function NoteRow({ note, today, brief }) {
  const navigation = useNavigation();
  const { viewer, nameOf } = useFamily();
  const { show } = useUnits();
  const sides = joinFacts(...sideFacts(note, show));
  const queued = useNoteUploads(note.id);
  const endedByViewer = note.endedAt && note.stoppedBy === viewer.userId;
  const editor = mayChange(viewer, note.authorId) ? 'NoteEditor' : endedByViewer && 'TimerEnd';
  return (
    <Stack gap="s" testID="note">
      <Row
        {...lookOfNote(note)}
        title={noteHeadline(note, show)}
        detail={joinFacts(showTimes(note, today), nameOf(note.authorId))}
        onPress={editor ? () => navigation.navigate(editor, { noteId: note.id }) : undefined}
      >
        {Boolean(sides) && (
          <Txt variant="small" color="muted">
            {sides}
          </Txt>
        )}
        {(isRunning(note) || note.pending) && (
          <Inline wrap gap="xs">
            {isRunning(note) && <Badge text={isPaused(note) ? 'Paused' : 'Timer running'} icon="timer" tone="violet" />}
            <PendingBadge record={note} />
          </Inline>
        )}
      </Row>
      {(Boolean(note.text) || note.mediaKeys.length > 0) && <Content note={note} brief={brief} />}
      {queued.map((entry) => (
        <UploadRow key={entry.id} entry={entry} />
      ))}
    </Stack>
  );
});
