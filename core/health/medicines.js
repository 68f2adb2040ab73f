// Repeats the cautious figures of UK labels and NHS advice. It never works out a dose or says that one is safe.
import { ageOn } from '../age.js';
import { DAY_MS, HOUR_MS } from '../localTime.js';
import { startOf } from '../notes/vocabulary.js';
import { searchForm } from '../text.js';

// The names allow for common misspellings. The Chinese ones include cold mixtures that contain paracetamol.
const INGREDIENTS = [
  {
    name: 'paracetamol',
    names:
      /parr?[ae][cs]+[eéi]?t[aeio]m|a[cs]et[aeio]m[ei]n|tyl[aeio]n[aeo]l|cal ?pol|panado|disprol|feverall|doliprane|扑热息痛|百服宁|必理[通痛]|氨基?酚|酚麻美敏|泰诺|感冒灵/,
    gapHours: 4,
    mostDoses: (months) => (months < 3 ? 2 : 4),
    fromMonths: 3,
  },
  {
    name: 'ibuprofen',
    names: /ibr?[uo]pr?[ou](f|ph)|advil|motrin|ne?urofen|calprofen|brufen|fenpaed|布洛芬|美林|芬必得/,
    gapHours: 6,
    mostDoses: () => 3,
    fromMonths: 6,
  },
];
const ASPIRIN = /asp[ei]?rin|阿司匹林/;

const nameOf = (dose) => searchForm(dose.details.medicine);
const ingredientsIn = (dose) => INGREDIENTS.filter(({ names }) => names.test(nameOf(dose)));
const monthsAt = (baby, dose) => ageOn(baby.birthDate, dose.localDate)?.months ?? 0;

export const isDose = (note) => Boolean(note.details?.medicine);
export const isChecked = (dose) => ingredientsIn(dose).length > 0;

/** The doses of the last 24 hours. */
export const dosesOfLastDay = (notes, now) => notes.filter((note) => isDose(note) && now - startOf(note) < DAY_MS);

/** The doses of each medicine, by its name, in the order given. */
export function byMedicine(notes) {
  const doses = notes.filter(isDose);
  return [...new Set(doses.map(nameOf))].map((name) => doses.filter((dose) => nameOf(dose) === name));
}

/** The most doses in any 24 hours that hold `instant`. */
function mostInADay(instants, instant) {
  const isInDayFrom = (from) => (other) => other >= from && other - from < DAY_MS;
  const starts = instants.filter((from) => isInDayFrom(from)(instant));
  return Math.max(...starts.map((from) => instants.filter(isInDayFrom(from)).length));
}

function repeatsOf(dose, notes, baby) {
  const apart = (other) => Math.abs(startOf(other) - startOf(dose));
  return ingredientsIn(dose).flatMap(({ name: ingredient, names, gapHours, mostDoses }) => {
    const others = notes.filter((note) => isDose(note) && note.id !== dose.id && names.test(nameOf(note)));
    const [other] = others.sort((a, b) => apart(a) - apart(b));
    const [count, most] = [mostInADay([dose, ...others].map(startOf), startOf(dose)), mostDoses(monthsAt(baby, dose))];
    return [
      other && apart(other) < gapHours * HOUR_MS && { kind: 'gap', ingredient, dose, other, gapHours },
      count > most && { kind: 'count', ingredient, dose, count, most },
    ].filter(Boolean);
  });
}

/**
 * What to point out before `dose` is saved among a baby's `notes`. Each has a `kind`: `gap` (to the `other` dose),
 * `count` (past the `most` in 24 hours), `age` (under `fromMonths`) or `aspirin`.
 */
export const doseConcerns = (dose, notes, baby) => [
  ...repeatsOf(dose, notes, baby),
  ...ingredientsIn(dose)
    .filter(({ fromMonths }) => monthsAt(baby, dose) < fromMonths)
    .map(({ name, fromMonths }) => ({ kind: 'age', ingredient: name, fromMonths })),
  ...(ASPIRIN.test(nameOf(dose)) ? [{ kind: 'aspirin' }] : []),
];

/** Among the last day's doses, each ingredient's latest `gap` and `count`. Imported doses raise none. */
export function doseClashes(newestFirst, baby, now) {
  const ours = newestFirst.filter((note) => !note.details?.imported);
  const clashes = dosesOfLastDay(ours, now).flatMap((dose) => repeatsOf(dose, ours, baby));
  const isLike = (clash) => (other) => other.kind === clash.kind && other.ingredient === clash.ingredient;
  return clashes.filter((clash) => clash === clashes.find(isLike(clash)));
}
