import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { Calendar } from 'react-native-calendars';
import { addDays, addMonths } from '#core/calendar.js';
import { RoundButton } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Inline } from '../../components/layout';
import { Tap } from '../../components/Tap';
import { Txt } from '../../components/Txt';
import { radius, space, TOUCH_SIZE } from '../../constants/theme';
import { weekStart } from '../../services/device/display/weekStart';
import { useDiaryToday, useRecordedDays } from '../../services/diary';
import { themed, useColors } from '../../utils/themed';
import { showDate, showMonth, showWeekday } from '../../utils/when';

const A_SUNDAY = '2023-01-01';
const FIRST_DAY = weekStart();
const WEEKDAYS = Array.from({ length: 7 }, (_, column) => showWeekday(addDays(A_SUNDAY, FIRST_DAY + column)));

function Day({ date, marking, onPress }) {
  const styles = useStyles();
  const { marked, selected: isToday } = marking ?? {};
  return (
    <Tap
      label={`${showDate(date.dateString)}${marked ? ', has records' : ''}`}
      onPress={() => onPress(date)}
      style={[styles.day, isToday && styles.today]}
    >
      <Txt variant={isToday ? 'strong' : 'body'} color={isToday ? 'blue' : 'ink'} maxFontSizeMultiplier={1.4}>
        {date.day}
      </Txt>
      <View style={[styles.dot, marked && styles.marked]} />
    </Tap>
  );
}

// The month's heading is ours, outside the calendar, so that its buttons are labelled and large enough.
const NoHeader = () => null;

export function DiaryCalendar({ baby }) {
  const navigation = useNavigation();
  const [styles, colors, today] = [useStyles(), useColors(), useDiaryToday(baby.id)];
  const [first, setFirst] = useState(`${today.slice(0, 7)}-01`);
  const recorded = useRecordedDays(baby.id, first.slice(0, 7));
  const marks = Object.fromEntries(recorded.map((date) => [date, { marked: true }]));
  // On the narrowest phones the card takes some of the page's margin, so that each day is a full target.
  const isNarrow = useWindowDimensions().width < WEEKDAYS.length * TOUCH_SIZE + 2 * (space.l + space.xs);
  const open = (date) => navigation.navigate('DiaryDay', { date });
  const turn = (icon, label, months) => (
    <RoundButton kind="plain" icon={icon} label={label} onPress={() => setFirst(addMonths(first, months))} />
  );

  return (
    <>
      <Card gap="xs" style={[styles.card, isNarrow && styles.wideCard]}>
        <Inline style={styles.heading}>
          {turn('keyboard-double-arrow-left', 'Previous year', -12)}
          {turn('chevron-left', 'Previous month', -1)}
          <Txt variant="heading" center maxFontSizeMultiplier={1.3} style={styles.fill}>
            {showMonth(first)}
          </Txt>
          {turn('chevron-right', 'Next month', 1)}
          {turn('keyboard-double-arrow-right', 'Next year', 12)}
        </Inline>
        <Inline aria-hidden style={styles.heading}>
          {WEEKDAYS.map((weekday) => (
            <Txt key={weekday} variant="caption" color="muted" center maxFontSizeMultiplier={1.4} style={styles.fill}>
              {weekday}
            </Txt>
          ))}
        </Inline>
        <Calendar
          key={`${first} ${colors.card}`}
          initialDate={first}
          firstDay={FIRST_DAY}
          hideExtraDays
          customHeader={NoHeader}
          dayComponent={Day}
          markedDates={{ ...marks, [today]: { ...marks[today], selected: true } }}
          onDayPress={({ dateString }) => open(dateString)}
          theme={{ calendarBackground: colors.card, weekVerticalMargin: 2 }}
          style={styles.calendar}
        />
      </Card>
      <Card>
        <Row
          icon="menu-book"
          tone="pink"
          title="Today’s diary"
          detail="A dot marks each day with records"
          onPress={() => open()}
        />
      </Card>
    </>
  );
}

const useStyles = themed((colors) => ({
  card: { paddingHorizontal: space.xs, paddingVertical: space.s },
  wideCard: { marginHorizontal: -10, paddingHorizontal: 0 },
  calendar: { paddingLeft: 0, paddingRight: 0 },
  heading: { gap: 0 },
  fill: { flex: 1 },
  day: { alignItems: 'center', borderRadius: radius.round },
  today: { backgroundColor: colors.tones.blue.tint },
  dot: { width: 6, height: 6, borderRadius: radius.round },
  marked: { backgroundColor: colors.pink },
}));
