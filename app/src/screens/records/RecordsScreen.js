import { useState } from 'react';
import { TREND_DAYS } from '#core/trends.js';
import { BabySegments, NeedsBaby } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { useFamily } from '../../context/FamilyContext';
import { useKeptMonth } from '../../services/trends';
import { Trends } from '../trends/Trends';
import { DiaryCalendar } from './DiaryCalendar';
import { Feed } from './Feed';

const VIEWS = [
  { value: 'feed', label: 'Feed', icon: 'view-agenda' },
  { value: 'diary', label: 'Diary', icon: 'calendar-month' },
  { value: 'trends', label: 'Trends', icon: 'insights' },
];

/** This tab is drawn soon after the start, so Trends works offline even if it was never opened. */
function MonthKeeper({ babyId }) {
  useKeptMonth(babyId);
  return null;
}

export default function RecordsScreen({ route, navigation }) {
  const { family } = useFamily();
  // Kept here, so that twins can be compared over the same period.
  const [dayCount, setDayCount] = useState(TREND_DAYS[0]);
  const { value: view } = VIEWS.find(({ value }) => value === route.params?.view) ?? VIEWS[0];
  const top = <BabySegments options={VIEWS} value={view} onChange={(next) => navigation.setParams({ view: next })} />;
  const add = view !== 'trends' && { label: 'Add a note', onPress: () => navigation.navigate('NoteEditor') };
  return (
    <>
      <NeedsBaby title="Records" root>
        {(baby) => (
          <Screen title="Records" root top={top} scroll={view !== 'feed'} add={add}>
            {view === 'feed' && <Feed baby={baby} />}
            {view === 'diary' && <DiaryCalendar baby={baby} />}
            {view === 'trends' && <Trends baby={baby} dayCount={dayCount} onDayCount={setDayCount} />}
          </Screen>
        )}
      </NeedsBaby>
      {family.babies.map(({ id }) => (
        <MonthKeeper key={id} babyId={id} />
      ))}
    </>
  );
}
