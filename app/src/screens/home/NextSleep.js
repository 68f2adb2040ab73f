import { useDeferredValue, useMemo } from 'react';
import { currentForecast } from '#core/sleep/forecast.js';
import { RoundButton } from '../../components/Button';
import { Row } from '../../components/Card';
import { Stack } from '../../components/layout';
import { showingErrors, toast } from '../../services/messages';
import { useRecentNotes } from '../../services/recentNotes';
import { useReminderChoices } from '../../services/reminders/choices';
import { askToNotify } from '../../services/reminders/permission';
import { showSpan, showTime } from '../../utils/when';
import { NotificationsOff } from '../reminders/NotificationsOff';

const BASES = { history: 'From recent sleeps', age: 'Usual for this age, until more is logged' };

export function NextSleep({ forecast: { earliest, latest, basis }, now }) {
  const { choices, choose } = useReminderChoices();
  const reminds = Boolean(choices?.sleep);
  const toggleReminder = showingErrors(async () => {
    await choose('sleep', !reminds);
    toast(reminds ? 'Sleep reminders are off.' : 'You’ll be reminded when a sleep window opens.');
    if (!reminds) await askToNotify();
  });
  return (
    <Stack testID="next-sleep">
      <Row
        icon="bedtime"
        tone="violet"
        title={`Sleep ${now > Date.parse(latest) ? 'was ' : ''}likely ${showSpan(showTime(earliest), showTime(latest))}`}
        detail={BASES[basis]}
        trailing={
          <RoundButton
            kind="plain"
            role="switch"
            label="Sleep reminder"
            aria-checked={reminds}
            icon={reminds ? 'notifications-active' : 'notifications-none'}
            tone={reminds ? 'violet' : 'muted'}
            disabled={!choices}
            onPress={toggleReminder}
          />
        }
      />
      {reminds && <NotificationsOff />}
    </Stack>
  );
}

export function useSleepForecast(baby, now) {
  const sleeps = useDeferredValue(useRecentNotes(baby.id, 'sleep').items);
  return useMemo(() => currentForecast(sleeps, baby, now), [sleeps, baby, now]);
}
