import { getCalendars, Weekday } from 'expo-localization';

/** The first day of this device's week, from 0 for Sunday. */
export const weekStart = () => (getCalendars()[0].firstWeekday ?? Weekday.MONDAY) - Weekday.SUNDAY;
