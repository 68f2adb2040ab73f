import { BabySegments, NeedsBaby } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { DiaryCalendar } from './DiaryCalendar';
import { Feed } from './Feed';

const VIEWS = [
  { value: 'feed', label: 'Feed', icon: 'view-agenda' },
  { value: 'diary', label: 'Diary', icon: 'calendar-month' },
];

export default function RecordsScreen({ route, navigation }) {
  const isDiary = route.params?.view === 'diary';
  const top = (
    <BabySegments
      options={VIEWS}
      value={isDiary ? 'diary' : 'feed'}
      onChange={(view) => navigation.setParams({ view })}
    />
  );
  return (
    <NeedsBaby title="Records" root>
      {(baby) => (
        <Screen
          title="Records"
          root
          top={top}
          scroll={isDiary}
          add={{ label: 'Add a note', onPress: () => navigation.navigate('NoteEditor') }}
        >
          {isDiary ? <DiaryCalendar baby={baby} /> : <Feed baby={baby} />}
        </Screen>
      )}
    </NeedsBaby>
  );
}
