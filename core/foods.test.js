import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { MILK_ONLY_STAGE, stageAtAge, verdictAt } from './foods.js';
import { searchFoods } from './foodSearch.js';
import { holds } from './testing/property.js';

const foods = Object.entries({
  'Egg, raw': ['生鸡蛋'],
  'Egg, cooked': ['egg', '鸡蛋'],
  Honey: ['蜂蜜'],
  Berries: ['strawberries'],
  Tomato: [],
  Pâté: [],
  "Cow's milk": [],
  'Peanut butter': [],
  Popcorn: [],
}).map(([name, aliases]) => ({ id: name, name, aliases }));

const found = (typed) => {
  const { exact, related, suggestions } = searchFoods(foods, typed);
  return [exact, related, suggestions].map((group) => group.map(({ name }) => name));
};

test('each stage starts at its month', () => {
  const stages = [0, 5, 6, 8, 9, 11, 12, 23, 24, 90].map(stageAtAge).join(' ');
  assert.equal(stages, '0-5m 0-5m 6-8m 6-8m 9-11m 9-11m 12-23m 12-23m 24m+ 24m+');
  assert.equal(verdictAt(foods[0], MILK_ONLY_STAGE).verdict, 'avoid');
});

test('plurals, accents, apostrophes, full-width letters and aliases find the food', () => {
  const spellings = {
    strawberry: 'Berries',
    tomatoes: 'Tomato',
    pate: 'Pâté',
    'cow’s milk': "Cow's milk",
    ＨＯＮＥＹ: 'Honey',
    'pop corn': 'Popcorn',
    蜂蜜: 'Honey',
  };
  for (const [typed, name] of Object.entries(spellings)) assert.deepEqual(found(typed)[0], [name], typed);
});

test('letter case and spaces never matter', () => {
  const gaps = fc.constantFrom(' ', '   ', '\u3000', '\t');
  holds(fc.constantFrom(...foods), gaps, fc.boolean(), ({ name }, gap, shout) => {
    const typed = gap + (shout ? name.toUpperCase() : name.toLowerCase()).replaceAll(' ', gap) + gap;
    assert.deepEqual(found(typed)[0], [name]);
  });
});

test('an exact match is kept apart from foods that only share a word', () => {
  for (const typed of ['eggs', '鸡蛋']) assert.deepEqual(found(typed), [['Egg, cooked'], ['Egg, raw'], []]);
  assert.deepEqual(found('butter'), [[], ['Peanut butter'], []]);
});

test('a near miss is only a suggestion, and another food is no match at all', () => {
  for (const typed of ['hony', 'hnoey', 'hon']) assert.deepEqual(found(typed), [[], [], ['Honey']], typed);
  for (const typed of ['eggplant', 'honeydew melon', 'money', '鸭蛋', '?', '']) {
    assert.deepEqual(found(typed), [[], [], []], typed);
  }
});

test('a preparation finds its food, but a form that the list does not cover is no exact answer', () => {
  for (const typed of ['mashed tomatoes', 'Tomato purée']) assert.deepEqual(found(typed), [['Tomato'], [], []]);
  for (const typed of ['raw tomato', 'whole tomato', 'tomato pie'])
    assert.deepEqual(found(typed), [[], [], ['Tomato']]);
});

test('whatever is typed, no food comes twice and no suggestion comes with a match', () => {
  holds(fc.string({ unit: 'grapheme' }), (typed) => {
    const [exact, related, suggestions] = found(typed);
    const matches = [...exact, ...related];
    assert.equal(new Set(matches).size, matches.length);
    assert.ok(!matches.length || !suggestions.length);
  });
});
