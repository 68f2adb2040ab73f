// The phone and the server run the same search on the same list.
import { strictnessAt, verdictAt } from './foods.js';
import { foodsCalled, indexOf, inForm, inKnownForms, isChinese, readFoods, readName } from './foodWords.js';

const MOST_SUGGESTIONS = 4;
const LONG_WORD = 8;

const foodsOf = (names) => [...new Set(names.map(({ food }) => food))];

// Whole words only, or "egg" would answer for eggplant.
const mentions = (name, query) =>
  isChinese(query.key) ? name.key.includes(query.key) : query.stems.every((word) => name.stems.includes(word));

function editDistance(from, to) {
  let row = Array.from({ length: to.length + 1 }, (_, column) => column);
  for (let line = 0; line < from.length; line += 1) {
    const next = [line + 1];
    for (let column = 0; column < to.length; column += 1) {
      next.push(Math.min(row[column] + Number(from[line] !== to[column]), row[column + 1] + 1, next[column] + 1));
    }
    row = next;
  }
  return row.at(-1);
}

const sorted = (letters) => [...letters].sort().join('');

/**
 * How far the query is from a name that is half typed or misspelt, or Infinity if it is neither.
 * Two wrong letters in a short word, or one wrong Chinese character, spell another food.
 */
function missBy(name, { letters, key }) {
  if (name.letters.startsWith(letters)) return 1 - letters.length / name.letters.length;
  if (name.letters[0] !== letters[0] || isChinese(letters)) return Infinity;
  const slipsAllowed = letters.length >= LONG_WORD || sorted(letters) === sorted(name.letters) ? 2 : 1;
  const slips = Math.min(editDistance(letters, name.letters), editDistance(key, name.key));
  return slips <= slipsAllowed ? slips : Infinity;
}

function nearMisses(names, query) {
  const misses = names
    .map((name) => ({ food: name.food, distance: missBy(name, query) }))
    .filter(({ distance }) => distance < Infinity);
  return foodsOf(misses.sort((a, b) => a.distance - b.distance));
}

/** The one food that every word describes, as in "mashed banana" or "raw salmon". */
function described(foods, { named, forms, isAllRead }) {
  const food = isAllRead && named.length === 1 && forms.length <= 1 && inForm(foods, named[0], forms[0]);
  return food ? [food] : [];
}

/**
 * `exact` foods answer what was typed. `related` ones, strictest first, have it in a longer name or are a part of it.
 * Without an exact answer they may warn but never reassure: one that is suitable at `stage` is only among the
 * `suggestions`, which carry no verdict. So are near misses.
 */
export function searchFoods(foods, typed, stage) {
  const query = readName(typed);
  if (!query.key) return { exact: [], related: [], suggestions: [] };
  const { names } = indexOf(foods);
  const [called, reading] = [foodsCalled(foods, query), readFoods(foods, typed)];
  const exact = called.length ? called : described(foods, reading);

  const parts = exact.length ? [] : inKnownForms(foods, reading.named, reading.forms);
  const longer = foodsOf(names.filter((name) => mentions(name, query)));
  const others = [...new Set([...parts, ...longer])].filter((food) => !exact.includes(food));
  if (stage) others.sort((a, b) => strictnessAt(b, stage) - strictnessAt(a, stage));
  const mayShow = (food) => (stage ? verdictAt(food, stage).verdict !== 'suitable' : longer.includes(food));
  const related = exact.length ? others : others.filter(mayShow);

  const unjudged =
    exact.length || others.length ? others.filter((food) => !related.includes(food)) : nearMisses(names, query);
  return { exact, related, suggestions: unjudged.slice(0, MOST_SUGGESTIONS).map(({ id, name }) => ({ id, name })) };
}
