import { useNavigation } from '@react-navigation/native';
import { ageOn, describeAge, describeBabyAge } from '#core/age.js';
import { mayChange } from '#core/permissions.js';
import { PendingBadge } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Stack } from '../../components/layout';
import { Gallery } from '../../components/media/Gallery';
import { UploadRow } from '../../components/media/UploadRow';
import { KeepsBaby } from '../../components/NeedsBaby';
import { joinFacts } from '../../components/NoteRow';
import { Screen } from '../../components/Screen';
import { Blank, Loaded } from '../../components/states';
import { useFamily } from '../../context/FamilyContext';
import { useNoteUploads } from '../../services/media/uploads';
import { useFirsts } from '../../services/assessments';
import { useFeed } from '../../services/notes';
import { useGradually } from '../../utils/useGradually';
import { showDate } from '../../utils/when';

function First({ baby, note }) {
  const navigation = useNavigation();
  const { viewer } = useFamily();
  const edit = () => navigation.navigate('NoteEditor', { noteId: note.id });
  return (
    <Stack gap="s" testID="first">
      <Row
        icon="emoji-events"
        tone="amber"
        title={note.text || 'A first'}
        detail={joinFacts(showDate(note.localDate), describeBabyAge(baby, note.localDate))}
        onPress={mayChange(viewer, note.authorId) ? edit : undefined}
      >
        <PendingBadge record={note} />
      </Row>
      {note.mediaKeys.length > 0 && <Gallery mediaKeys={note.mediaKeys} />}
      {useNoteUploads(note.id).map((entry) => (
        <UploadRow key={entry.id} entry={entry} />
      ))}
    </Stack>
  );
}

/** Every milestone note, whether it was ticked in Firsts or written freely. */
function Timeline({ baby }) {
  const { items, hasMore, loadMore, ...status } = useFeed(baby.id, { category: 'milestone' });
  // The ticked ones are always kept on the phone.
  const ticked = useFirsts(baby).firsts;
  const firsts = status.isLoaded ? items : ticked;
  const monthsAt = ({ localDate }) => ageOn(baby.birthDate, localDate)?.months ?? 0;
  const ages = useGradually([...new Set(firsts.map(monthsAt))], 3);
  return (
    <Screen title={`${baby.name}’s firsts`}>
      {!firsts.length && (
        <Loaded status={status}>
          <Blank
            icon="emoji-events"
            tone="amber"
            title="No firsts yet"
            message="Go back and tap a skill when you first see it. It will show here, with its date and photo."
          />
        </Loaded>
      )}
      {ages.map((months) => (
        <Card key={months} title={months ? describeAge({ months, days: 0 }) : 'The first month'}>
          {firsts
            .filter((note) => monthsAt(note) === months)
            .map((note) => (
              <First key={note.id} baby={baby} note={note} />
            ))}
        </Card>
      ))}
      {hasMore && <Button kind="outlined" title="Show earlier" onPress={loadMore} />}
    </Screen>
  );
}

export default function FirstsTimelineScreen({ route }) {
  return (
    <KeepsBaby title="Firsts" babyId={route.params?.babyId}>
      {(baby) => <Timeline baby={baby} />}
    </KeepsBaby>
  );
}
