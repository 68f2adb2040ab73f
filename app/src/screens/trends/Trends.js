import { useNavigation } from '@react-navigation/native';
import { memo, useDeferredValue } from 'react';
import { StyleSheet } from 'react-native';
import { daysOf } from '#core/totals.js';
import { lastDays, TREND_DAYS } from '#core/trends.js';
import { Card, Row } from '../../components/Card';
import { Pills } from '../../components/choices';
import { Deferred } from '../../components/Deferred';
import { joinFacts } from '../../components/NoteRow';
import { Blank, Loaded } from '../../components/states';
import { space } from '../../constants/theme';
import { useDiaryToday } from '../../services/diary';
import { useOutlines } from '../../services/trends';
import { useUnits } from '../../services/units';
import { useGradually } from '../../utils/useGradually';
import { useNow } from '../../utils/useNow';
import { showDay } from '../../utils/when';
import { SyncNotice } from '../records/SyncNotice';
import { AveragesCard } from './AveragesCard';
import { averagedFigures, describeDay, gistOfDay, PERIODS } from './figures';
import { PatternCard } from './PatternCard';

const inWords = (facts) => joinFacts(...facts) || 'Nothing logged';

/** Each day opens its diary page. A screen reader hears every figure of the charts. */
function DayByDay({ days, today }) {
  const [navigation, units] = [useNavigation(), useUnits()];
  return (
    <Card title="Day by day">
      {useGradually(days, TREND_DAYS[0]).map((day) => (
        <Row
          key={day.date}
          title={showDay(day.date, today)}
          detail={inWords(gistOfDay(day, units))}
          label={`${showDay(day.date, today)} ${inWords(describeDay(day, units))}`}
          onPress={() => navigation.navigate('DiaryDay', { date: day.date })}
        />
      ))}
    </Card>
  );
}

const Charts = memo(function Charts({ notes, from, today }) {
  const now = useNow(60_000);
  const days = daysOf(notes, { from, to: today }, now);
  const latestFirst = [...days].reverse();
  const averages = { figures: averagedFigures(days, today), days, today };
  if (!averages.figures.length) {
    return (
      <Blank
        icon="insights"
        tone="violet"
        title="Nothing logged in these days"
        message="Log feedings, sleep and diapers on Home, and their pattern shows here."
      />
    );
  }
  return (
    <>
      <PatternCard days={latestFirst} now={now} />
      <Deferred>
        <AveragesCard title="Sleep a day" category="sleep" {...averages} />
        <AveragesCard title="Feeding a day" category="feeding" {...averages} />
        <AveragesCard title="Diapers a day" category="diaper" {...averages} />
        <DayByDay days={latestFirst} today={today} />
      </Deferred>
    </>
  );
});

// Deferred, so that a quick log on Home never waits for the charts in this closed tab.
function LaggingCharts({ notes, ...period }) {
  return <Charts notes={useDeferredValue(notes)} {...period} />;
}

export function Trends({ baby, dayCount, onDayCount }) {
  const navigation = useNavigation();
  const today = useDiaryToday(baby.id);
  const period = lastDays(dayCount, today, baby.birthDate);
  const { items, ...status } = useOutlines(baby.id, period);
  return (
    <>
      <Pills label="Period" options={PERIODS} value={dayCount} onChange={onDayCount} />
      <SyncNotice />
      <Card style={styles.slim}>
        <Row
          icon="picture-as-pdf"
          tone="coral"
          title="For the doctor"
          detail="One PDF to take to a visit"
          onPress={() => navigation.navigate('ForTheDoctor', { days: String(dayCount) })}
        />
      </Card>
      <Loaded status={status}>
        <LaggingCharts notes={items} from={period.from} today={today} />
      </Loaded>
    </>
  );
}

const styles = StyleSheet.create({ slim: { paddingVertical: space.s } });
