import { routineStatus } from '#core/notes/routine.js';
import { currentForecast } from '#core/sleep/forecast.js';
import { showTime } from '../../../utils/when';
import { RECENT_PATH } from '../../recentNotes';

export const sleepTopic = {
  name: 'sleep',
  label: 'Sleep reminders',
  when: 'When the window for the next sleep opens.',
  isOnByDefault: false,
  per: 'baby',
  kind: 'note',
  path: RECENT_PATH,
  params: { category: 'sleep' },
  remindersOf(sleeps, { baby, now }) {
    const forecast = currentForecast(sleeps, baby, now);
    if (!forecast) return [];
    return [
      {
        id: `sleep:${baby.id}:${routineStatus(sleeps, 'sleep', now).since}`,
        opens: baby.id,
        fireAt: Date.parse(forecast.earliest),
        title: `${baby.name} may be getting sleepy`,
        body: `The next sleep is likely between ${showTime(forecast.earliest)} and ${showTime(forecast.latest)}.`,
      },
    ];
  },
  screenFor: () => ({ screen: 'HomeStart', pop: true }),
};
