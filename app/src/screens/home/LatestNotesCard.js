import { useNavigation } from '@react-navigation/native';
import { memo, useDeferredValue } from 'react';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { NoteRow } from '../../components/NoteRow';
import { Loaded } from '../../components/states';
import { useFeed } from '../../services/notes';
import { useToday } from '../../utils/useNow';
import { FirstNote } from '../records/FirstNote';

const SHOWN = 3;

const LatestNotes = memo(function LatestNotes({ baby, feed }) {
  const navigation = useNavigation();
  const today = useToday();

  if (!feed.items.length) {
    return (
      <Loaded status={feed}>
        <FirstNote baby={baby} />
      </Loaded>
    );
  }
  const openDiary = () => navigation.navigate('DiaryDay');
  return (
    <Card title="Latest" action={<Button kind="text" icon="menu-book" title="Today’s diary" onPress={openDiary} />}>
      {feed.items.slice(0, SHOWN).map((note) => (
        <NoteRow key={note.id} note={note} today={today} brief />
      ))}
    </Card>
  );
});

export function LatestNotesCard({ baby }) {
  const feed = useFeed(baby.id);
  // Changes are deferred, so that a quick log's tile and toast never wait for its row.
  const deferred = useDeferredValue(feed);
  return <LatestNotes baby={baby} feed={deferred.isLoaded ? deferred : feed} />;
}
