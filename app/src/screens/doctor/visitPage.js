// The page for a doctor's visit.
import { describeMeasure, MEASURES } from '#core/growth/measures.js';
import { describeGrowthAge, describeRank, percentilesOf } from '#core/growth/percentiles.js';
import standards from '#core/growth/who.json';
import { loggedTotal } from '#core/trends.js';
import { doseName } from '#core/vaccines/names.js';
import { babyFacts, footnote, paragraph, printablePage, section, strong, table } from '../../components/print/page';
import { showDate, showTime } from '../../utils/when';
import { describeConcern } from '../growth/wording';
import { averagedFigures, describeBasis, figuresIn } from '../trends/figures';

const when = (note) => `${showDate(note.localDate)}, ${showTime(note.occurredAt, note.utcOffsetMinutes)}`;

function averages(days, { today, units }) {
  const figures = averagedFigures(days, today);
  return [
    table(
      figures.map(({ label }) => label),
      [figures.map(({ show, average }) => strong(show(average, units))), figures.map(describeBasis)],
    ),
    paragraph(
      'A day with nothing of a kind logged is left out of that average. So is today. Overlapping sleeps count once.',
    ),
  ];
}

function dayByDay(days, { units }) {
  const figures = figuresIn(days);
  const cell = (day, { name, show }) => (loggedTotal(day, name) === null ? '–' : show(day.totals[name], units));
  return table(
    ['Date', ...figures.map(({ label }) => label)],
    days.map((day) => [showDate(day.date), ...figures.map((figure) => cell(day, figure))]),
  );
}

const temperatures = (notes, { units }) =>
  table(
    ['When', 'Temperature', 'Note'],
    notes.map((note) => [when(note), units.show('temperature', note.details.temperatureC), note.text]),
  );

const medicines = (notes) =>
  table(
    ['When', 'Medicine', 'Dose, as written', 'Note'],
    notes.map((note) => [when(note), note.details.medicine, note.details.dose, note.text]),
  );

const healthNotes = (notes) =>
  table(
    ['When', 'Note'],
    notes.map((note) => [when(note), note.text]),
  );

function growth(measurements, { baby, units, allMeasurements }) {
  function cell(measure, measurement) {
    if (measurement[measure.field] == null) return '–';
    const percentile = percentilesOf(standards, baby, measurement)[measure.name];
    return [describeMeasure(measure, measurement, units), percentile !== null && ` (${describeRank(percentile)})`];
  }
  const findings = MEASURES.flatMap((measure) => describeConcern(baby, measure, allMeasurements)?.finding ?? []);
  return [
    table(
      ['Date', 'Age', ...MEASURES.map(({ label }) => `${label} (WHO percentile)`)],
      measurements.map((each) => [
        showDate(each.date),
        describeGrowthAge(baby, each.date),
        ...MEASURES.map((measure) => cell(measure, each)),
      ]),
    ),
    findings.length > 0 && paragraph(strong(findings.join(' '))),
  ];
}

function vaccines(doses) {
  const dates = [...new Set(doses.map(({ givenDate }) => givenDate))].sort();
  const namesOn = (date) => doses.filter(({ givenDate }) => givenDate === date).map(doseName);
  return table(
    ['Date', 'Given'],
    dates.map((date) => [showDate(date), namesOn(date).join('; ')]),
  );
}

/** `records` are from `useVisitRecords`. */
export function visitPage({ baby, period, records, today, units }) {
  const context = { baby, today, units, allMeasurements: records.allMeasurements };
  function part(title, items, write) {
    if (!items) return section(title, paragraph('Left out: the phone was offline and did not hold these records.'));
    return section(title, items.length ? write(items, context) : paragraph('None recorded.'));
  }
  return printablePage(
    `${baby.name}: ${showDate(period.from)} to ${showDate(period.to)}`,
    babyFacts(baby, period.to),
    part('Daily averages', records.days, averages),
    part('Temperatures', records.temperatures, temperatures),
    part('Medicines', records.medicines, medicines),
    records.healthNotes?.length > 0 && part('Other health notes', records.healthNotes, healthNotes),
    part('Growth', records.measurements, growth),
    part('Vaccine doses so far', records.doses, vaccines),
    records.assessmentSection,
    records.days?.length > 0 && part('Day by day', records.days, dayByDay),
    footnote(`Logged by the family at home, so there may be gaps. Made on ${showDate(today)}.`),
  );
}
