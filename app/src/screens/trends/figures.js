// How each of a day's totals is named, written and plotted: on the diary page, in Trends and for the doctor.
import { describeDuration } from '#core/localTime.js';
import { countOf } from '#core/text.js';
import { dailyAverage, loggedTotal, TREND_DAYS } from '#core/trends.js';
import { fromMetric, showTotalVolume } from '#core/units.js';

const COUNT = { show: (count) => String(Number(count.toFixed(1))), plot: (count) => count, axis: () => '' };
const MINUTES = { ...COUNT, show: (minutes) => describeDuration(Math.round(minutes)), axis: () => 'min' };
const HOURS = { ...MINUTES, plot: (minutes) => minutes / 60, axis: () => 'h' };
const VOLUME = {
  show: (ml, units) => showTotalVolume(ml, units.volume),
  plot: (ml, units) => fromMetric('volume', ml, units.volume),
  axis: (units) => units.volume,
};

/** A figure that is `alwaysShown` says something even when it is zero. */
export const FIGURES = [
  { name: 'sleepMinutes', category: 'sleep', label: 'Asleep', ...HOURS },
  { name: 'longestSleepMinutes', category: 'sleep', label: 'Longest sleep', ...HOURS },
  { name: 'feeds', category: 'feeding', label: 'Feedings', ...COUNT },
  { name: 'bottleMl', category: 'feeding', label: 'By bottle', ...VOLUME },
  { name: 'nursingMinutes', category: 'feeding', label: 'Breastfeeding', ...MINUTES },
  { name: 'pumpedMl', category: 'feeding', label: 'Pumped', ...VOLUME },
  { name: 'diapers', category: 'diaper', label: 'Diapers', ...COUNT },
  { name: 'wetDiapers', category: 'diaper', label: 'Wet diapers', alwaysShown: true, ...COUNT },
  { name: 'dirtyDiapers', category: 'diaper', label: 'Dirty diapers', alwaysShown: true, ...COUNT },
];

/** The figures that these days have anything to say about. */
export const figuresIn = (days) =>
  FIGURES.filter(({ name, alwaysShown }) =>
    days.some((day) => (alwaysShown ? loggedTotal(day, name) !== null : day.totals[name] > 0)),
  );

/** Those figures, each with its `average` and `dayCount`. */
export const averagedFigures = (days, today) =>
  figuresIn(days)
    .map((figure) => ({ ...figure, ...dailyAverage(days, figure.name, today) }))
    .filter((figure) => 'average' in figure);

export const describeBasis = ({ dayCount }) => (dayCount ? countOf(dayCount, 'logged day') : 'today so far');

/** "Asleep 13 h 5 min" and so on. */
export const describeDay = (day, units) =>
  figuresIn([day]).map(({ name, label, show }) => `${label} ${show(day.totals[name], units)}`);

/** A day's three main totals, short enough for one line. */
export function gistOfDay(day, units) {
  const { sleepMinutes, feeds, diapers } = day.totals;
  const main = [
    sleepMinutes > 0 && `${MINUTES.show(sleepMinutes)} asleep`,
    feeds > 0 && countOf(feeds, 'feeding'),
    diapers > 0 && countOf(diapers, 'diaper'),
  ];
  return main.some(Boolean) ? main : describeDay(day, units);
}

export const PERIODS = TREND_DAYS.map((days) => ({ value: days, label: `${days} days` }));
