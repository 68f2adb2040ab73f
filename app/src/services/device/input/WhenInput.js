import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { getCalendars } from 'expo-localization';
import { Platform, Pressable, Text } from 'react-native';
import { deviceDate } from '#core/calendar.js';
import { deviceClock, instantAt, wallTime } from '#core/localTime.js';
import { showDate, showHour, uses24Hours } from '../../../utils/when';

const momentAt = (date, time = '12:00') => new Date(instantAt(`${date}T${time}`, deviceClock));

// A time is set on a day without a clock change, so that every hour exists. The year is this one, because Hermes
// takes a zone's present offset for all of its past, and the system's picker does not.
const MODES = {
  date: { toMoment: momentAt, fromMoment: (moment) => deviceDate(moment.getTime()), show: showDate },
  time: {
    toMoment: (time) => momentAt(`${new Date().getFullYear()}-01-15`, time),
    fromMoment: (moment) => wallTime(moment.getTime(), deviceClock).slice(11),
    show: showHour,
  },
};

// The app's dates are Gregorian, and of the iOS pickers only the wheel reliably takes another locale than the phone's.
const iosLook = (mode) =>
  mode === 'time' || /^(gregor|iso)/.test(getCalendars()[0].calendar ?? 'gregory')
    ? { display: 'compact' }
    : { display: 'spinner', locale: 'en-GB' };

/** The system's picker for a "YYYY-MM-DD" date or an "HH:mm" time. */
export function WhenInput({ mode, label, value, onChange, max, style }) {
  const { toMoment, fromMoment, show } = MODES[mode];
  const picker = {
    mode,
    value: value ? toMoment(value) : new Date(),
    maximumDate: max ? momentAt(max) : undefined,
    onValueChange: (_, moment) => onChange(fromMoment(moment)),
  };
  if (Platform.OS === 'ios' && value)
    return <DateTimePicker {...picker} {...iosLook(mode)} accessibilityLabel={label} />;

  // The iOS picker cannot be empty, so the first tap fills in now.
  const open = () =>
    Platform.OS === 'ios'
      ? onChange(fromMoment(picker.value))
      : DateTimePickerAndroid.open({ ...picker, is24Hour: uses24Hours });
  const shown = value ? show(value) : 'Choose';
  return (
    <Pressable role="button" aria-label={`${label}: ${shown}`} onPress={open}>
      <Text style={style}>{shown}</Text>
    </Pressable>
  );
}
