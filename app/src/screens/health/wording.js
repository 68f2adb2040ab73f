// Each message repeats a published threshold and says whom to call. None names a condition or calls a dose safe.
import { getLocales } from 'expo-localization';
import { THRESHOLDS_C } from '#core/health/temperature.js';
import { describeDuration, MINUTE_MS } from '#core/localTime.js';
import { showTime } from '../../utils/when';

// A phone's region is not always where it is, so each number comes with its place.
const EMERGENCY_NUMBERS = { US: '911 in the US', GB: '999 in the UK', CN: '120 in mainland China' };
export const emergencyNumber = () => EMERGENCY_NUMBERS[getLocales()[0].regionCode] ?? '112 in the EU';

export const allergyAdvice = () =>
  `If the lips, tongue or throat swell, or your child wheezes, turns hoarse or goes pale and limp, call an ambulance (${emergencyNumber()}).`;

const CALLS = {
  emergency: 'Get emergency care now',
  now: 'Call a doctor now',
  today: 'Call a doctor today',
  soon: 'Call your doctor',
  watch: 'This is a high temperature',
};

/** `{ title, text, tone }` for what `temperatureAdvice` found. */
export function temperatureWords({ urgency, reason }, show) {
  const { low, high, higher, highest } = Object.fromEntries(
    Object.entries(THRESHOLDS_C).map(([name, celsius]) => [name, show('temperature', celsius)]),
  );
  const go = `Call your emergency number (${emergencyNumber()}) or go to an emergency department.`;
  const text = {
    youngAndHigh: `Under 3 months, ${high} or more is an emergency. ${go}`,
    youngAndLow: `Under 3 months, less than ${low} is an emergency. ${go}`,
    highestAgain: `The temperature has been over ${highest} more than once.`,
    infantAndHigher: `From 3 to 6 months, ${higher} or more needs a doctor the same day.`,
    fiveDays: `Readings of ${high} or more go back 5 days.`,
    overADay: `Readings of ${high} or more go back over 24 hours.`,
    overThreeDays: `Readings of ${high} or more go back over 3 days.`,
    highest: `Measure again soon. Call a doctor now if it is over ${highest} again, or if you are worried.`,
    high: 'Call a doctor if it lasts, if your child seems very unwell, or if you are worried.',
  }[reason];
  return { title: CALLS[urgency], text, tone: ['soon', 'watch'].includes(urgency) ? 'amber' : 'coral' };
}

const given = (dose, nameOf) => `${dose.details.medicine} at ${showTime(dose.occurredAt)} by ${nameOf(dose.authorId)}`;

const CONCERNS = {
  gap({ ingredient, dose, other, gapHours }, nameOf) {
    const minutes = Math.abs(Date.parse(dose.occurredAt) - Date.parse(other.occurredAt)) / MINUTE_MS;
    const logged = [other, dose].filter(({ authorId }) => authorId).map((each) => given(each, nameOf));
    return {
      title: `Two doses of ${ingredient} ${minutes < 1 ? 'at the same time' : `${describeDuration(minutes)} apart`}`,
      text: `Logged: ${logged.join(', and ')}. Labels ask for at least ${gapHours} hours between doses.`,
    };
  },
  count: ({ ingredient, count, most }) => ({
    title: `${count} doses of ${ingredient} in 24 hours`,
    text: `UK labels allow at most ${most} at this age, counting every brand.`,
  }),
  age: ({ ingredient, fromMonths }) => ({
    title: 'Ask a doctor first',
    text: `Under ${fromMonths} months, give ${ingredient} only on medical advice.`,
  }),
  aspirin: () => ({ title: 'Aspirin is not for children', text: 'Never give it unless a doctor has prescribed it.' }),
};

/** `{ title, text }` for one of `doseConcerns`. */
export const concernWords = (concern, nameOf) => CONCERNS[concern.kind](concern, nameOf);

/** The question to ask before saving a dose that has `concerns`. */
export function doseQuestion(concerns, nameOf) {
  const [first, ...more] = concerns.map((concern) => concernWords(concern, nameOf));
  const message = [first.text, ...more.map(({ title, text }) => `${title}. ${text}`)].join('\n\n');
  return { title: first.title, message, action: 'Record anyway' };
}

export const AFTER_A_CLASH = 'If this is what was given, call a doctor, a pharmacist or a poison line now.';
