import { format } from 'date-fns/format';
import { describeBabyAge } from '#core/age.js';
import { AREAS } from '#core/assessments/scoring.js';
import { toNoon } from '#core/calendar.js';
import { exportedPathOf } from '#core/exports.js';
import { describeMeasure, measuresIn } from '#core/growth/measures.js';
import { describeDuration, fixedClock, wallTime } from '#core/localTime.js';
import { noteHeadline, sideFacts } from '#core/notes/facts.js';
import { countOf } from '#core/text.js';
import { showQuantity } from '#core/units.js';
import { doseName } from '#core/vaccines/names.js';

const joined = (...facts) => facts.filter(Boolean).join(' · ');
const timeOf = (timestamp, offset) => wallTime(Date.parse(timestamp), fixedClock(offset)).slice(11);

export const monthInWords = (date) => format(toNoon(date), 'MMMM yyyy');

function timesOf(note, date) {
  const start = `${note.localDate < date ? 'Earlier, ' : ''}${timeOf(note.occurredAt, note.utcOffsetMinutes)}`;
  return note.endedAt ? `${start}–${timeOf(note.endedAt, note.endUtcOffsetMinutes)}` : start;
}

const totalsInWords = ({ feeds, bottleMl, sleepMinutes, diapers }) => [
  feeds && countOf(feeds, 'feeding'),
  bottleMl && `${Math.round(bottleMl)} ml by bottle`,
  sleepMinutes && `${describeDuration(sleepMinutes)} asleep`,
  diapers && countOf(diapers, 'diaper'),
];

/** A diary day as `{ date, heading, summary, lines }`, where a line is `{ when, title, text, by, media }`. */
export function dayInWords({ nameOf, withMedia }, baby, day, noteMedia) {
  const shown = (items) => (withMedia ? items.map((item) => ({ type: item.type, path: exportedPathOf(item) })) : []);
  const album = shown(day.media.filter(({ key }) => !noteMedia.has(key)));
  const lines = [
    ...day.notes.map((note) => ({
      when: timesOf(note, day.date),
      title: joined(noteHeadline(note, showQuantity), ...sideFacts(note, showQuantity)),
      text: note.text,
      by: nameOf(note.authorId),
      media: shown(note.mediaKeys.flatMap((key) => noteMedia.get(key) ?? [])),
    })),
    ...day.measurements.map((measurement) => ({
      when: 'Growth',
      title: joined(...measuresIn(measurement).map((each) => `${each.label} ${describeMeasure(each, measurement)}`)),
    })),
    ...day.doses.map((dose) => ({ when: 'Vaccine', title: doseName(dose), text: dose.note })),
    ...day.assessments.map(({ scores }) => ({
      when: 'Assessment',
      title: joined(...Object.entries(AREAS).map(([area, label]) => `${label} ${scores[area]}`)),
      text: 'Scores out of 100. This is not a diagnosis.',
    })),
    ...(album.length ? [{ when: 'Album', media: album }] : []),
  ];
  return {
    date: day.date,
    heading: format(toNoon(day.date), 'EEEE d MMMM yyyy'),
    summary: joined(day.date >= baby.birthDate && describeBabyAge(baby, day.date), ...totalsInWords(day.totals)),
    lines,
  };
}
