import { useEffect } from 'react';
import { describeBabyAge } from '#core/age.js';
import { addDays, isCalendarDate } from '#core/calendar.js';
import { groupByTimeOfDay } from '#core/diary.js';
import { ROUTINE_CATEGORIES } from '#core/notes/vocabulary.js';
import { RoundButton } from '../../components/Button';
import { Card } from '../../components/Card';
import { Deferred } from '../../components/Deferred';
import { Inline } from '../../components/layout';
import { NeedsBaby } from '../../components/NeedsBaby';
import { joinFacts, NoteRow } from '../../components/NoteRow';
import { Screen } from '../../components/Screen';
import { Blank, Loaded } from '../../components/states';
import { Txt } from '../../components/Txt';
import { dayQuery, useDiaryDay, useDiaryToday } from '../../services/diary';
import { useAccount } from '../../services/session';
import { useNow, useToday } from '../../utils/useNow';
import { showDate, showDay } from '../../utils/when';
import { DiaryMedia } from '../album/DiaryMedia';
import { DiaryAssessments } from '../assessments/DiaryAssessments';
import { DiaryMeasurements } from '../growth/DiaryMeasurements';
import { DiaryDoses } from '../vaccines/DiaryDoses';
import { DaySummary } from './DaySummary';

function DayRecords({ baby, day, date, today, now }) {
  return (
    <>
      {groupByTimeOfDay(day.notes, date, now).map(({ title, notes }) => (
        <Card key={notes[0].id} title={title}>
          {notes.map((note) => (
            <NoteRow key={note.id} note={note} today={note.localDate === date ? undefined : today} />
          ))}
        </Card>
      ))}
      {day.media.length > 0 && <DiaryMedia baby={baby} items={day.media} />}
      {day.measurements.length > 0 && <DiaryMeasurements baby={baby} items={day.measurements} />}
      {day.doses.length > 0 && <DiaryDoses baby={baby} items={day.doses} />}
      {day.assessments.length > 0 && <DiaryAssessments baby={baby} items={day.assessments} />}
    </>
  );
}

/** Loads the days before and after, so that turning the page never waits. */
function NeighbourLoader({ babyId, date }) {
  const account = useAccount();
  useEffect(() => {
    for (const step of [-1, 1]) account.queryClient.prefetchQuery(dayQuery(account, babyId, addDays(date, step)));
  }, [account, babyId, date]);
  return null;
}

function DayPage({ baby, askedDate, navigation }) {
  const today = useDiaryToday(baby.id);
  const date = isCalendarDate(askedDate) ? askedDate : today;
  // "Today" alone would mislead someone whose own date is another.
  const isElsewhere = useToday() !== today;
  const { day, isEmpty, ...status } = useDiaryDay(baby.id, date);
  const now = useNow();

  const turn = (icon, label, step) => (
    <RoundButton icon={icon} label={label} onPress={() => navigation.setParams({ date: addDays(date, step) })} />
  );
  return (
    <Screen
      title={showDay(date, today)}
      action={
        <Inline>
          {turn('chevron-left', 'Previous day', -1)}
          {turn('chevron-right', 'Next day', 1)}
        </Inline>
      }
      add={
        date <= today && {
          label: 'Add a note',
          onPress: () => navigation.navigate('NoteEditor', date === today ? undefined : { date }),
        }
      }
    >
      <Txt variant="strong">{joinFacts(baby.name, describeBabyAge(baby, date), isElsewhere && showDate(date))}</Txt>
      <Loaded status={status}>
        {isEmpty && <Blank icon="menu-book" tone="muted" title="Nothing recorded" />}
        {day.notes.some(({ category }) => ROUTINE_CATEGORIES.includes(category)) && (
          <DaySummary baby={baby} notes={day.notes} date={date} now={now} />
        )}
      </Loaded>
      <Deferred key={date}>
        <DayRecords baby={baby} day={day} date={date} today={today} now={now} />
        <NeighbourLoader babyId={baby.id} date={date} />
      </Deferred>
    </Screen>
  );
}

export default function DiaryDayScreen({ route, navigation }) {
  return (
    <NeedsBaby title="Diary">
      {(baby) => <DayPage baby={baby} askedDate={route.params?.date} navigation={navigation} />}
    </NeedsBaby>
  );
}
