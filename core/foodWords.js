// Reads which foods a piece of English or Chinese text names, and in what form.
import { searchForm } from './text.js';

/** Words that can change the answer. A food's `forms` names the entry that answers for each. */
const FORM_WORDS = {
  raw: 'raw uncooked undercooked rare runny tartare unpasteurised unpasteurized 生 半熟 未熟 没熟 溏心',
  whole: 'whole uncut 整 整颗 整个 整粒',
  dried: 'dried 干',
  ground: 'ground milled 磨碎',
};
export const FOOD_FORMS = [...Object.keys(FORM_WORDS), 'ingredient'];

/** Words that leave the answer as it is. Frying, poaching, tinning, freezing and "fresh" can change it. */
const PLAIN_WORDS = `puree purees pureed mash mashed blended cooked steamed boiled baked roast roasted grilled
  stewed scrambled toasted grated chopped diced sliced slice slices shredded mince minced quartered peeled finely warm
  breast breasts thigh thighs leg legs fillet fillets floret florets meat lean boneless skinless ripe organic plain
  unsalted unsweetened fullfat wholewheat wholegrain wholemeal baby babies can i my a eat have
  泥 末 蒸 清蒸 煮 水煮 炖 熟 的 肉 胸 腿 有机 宝宝 婴儿 孕妇 能 可以 吃 喝 吗`;

/** These would be read as a food or a form: "sweet" as sweets, 茶匙 (teaspoon) as tea, 生日 (birthday) as raw. */
const LOOK_ALIKES = 'sweet crisp fry teaspoon juiceof babyoil 婴儿油 茶匙 汤匙 汤勺 生日 野生 新生 生粉';

const LEFT_OUT =
  /\b(no|without|instead of)[ -](added[ -])?\w+( or \w+)*|\w+[ -]free\b(?![ -]range)|不[加放含]\p{L}+|无(添加)?[盐糖]/gu;

const UNKNOWN = {};
const meaning = (words, piece) => words.split(/\s+/).map((word) => [word, piece]);
const VOCABULARY = new Map([
  ...Object.entries(FORM_WORDS).flatMap(([form, words]) => meaning(words, { form })),
  ...meaning(PLAIN_WORDS, { isPlain: true }),
  ...meaning(LOOK_ALIKES, UNKNOWN),
]);
const MOST_WORDS_IN_A_NAME = 6;

export const isChinese = (text) => /[\u3400-\u9fff]/.test(text);

/** Singular and plural come to the same stem: berry and berries, tomato and tomatoes. */
const stem = (word) =>
  word
    .replace(/([^s])s$/, '$1')
    .replace(/(i|o|ch|sh|ss|x)e$/, '$1')
    .replace(/y$/, 'i');

/** Chinese has no spaces to go by, so each character counts as a word. */
export function readName(text) {
  const words =
    searchForm(text)
      .normalize('NFD')
      .replace(/[\u0300-\u036f'’]/g, '')
      .replace(/[\u3400-\u9fff]/g, ' $& ')
      .match(/[\p{L}\p{N}]+/gu) ?? [];
  const stems = words.map(stem);
  return { words, stems, key: stems.join(''), letters: words.join('') };
}

const indexes = new WeakMap();

function foodsBy(names, spelling) {
  const foods = new Map();
  for (const name of names) foods.set(name[spelling], [...(foods.get(name[spelling]) ?? []), name.food]);
  return foods;
}

/** Every name with its `food`, and the foods that go by each. It is built once for each list. */
export function indexOf(foods) {
  if (!indexes.has(foods)) {
    const names = foods.flatMap((food) => [food.name, ...food.aliases].map((name) => ({ food, ...readName(name) })));
    indexes.set(foods, { names, byLetters: foodsBy(names, 'letters'), byKey: foodsBy(names, 'key') });
  }
  return indexes.get(foods);
}

/** The very spelling comes before the stem, since mint is a herb and mints are sweets. */
export function foodsCalled(foods, { key, letters }) {
  const { byLetters, byKey } = indexOf(foods);
  return [...new Set(byLetters.get(letters) ?? byKey.get(key))];
}

/** The longest known phrase wins, so that peanut butter is neither peanuts nor butter. */
function pieceAt(foods, { words, stems }, start) {
  for (let end = Math.min(words.length, start + MOST_WORDS_IN_A_NAME); end > start; end -= 1) {
    const [letters, key] = [words, stems].map((all) => all.slice(start, end).join(''));
    if (VOCABULARY.has(letters)) return { ...VOCABULARY.get(letters), end };
    const [food] = foodsCalled(foods, { key, letters });
    if (food) return { food, end };
  }
  return { end: start + 1 };
}

/** `{ named, forms, isAllRead }`. What the text says is left out, as in "no added salt", is not named. */
export function readFoods(foods, text) {
  const phrase = readName(searchForm(text).replace(LEFT_OUT, ' without '));
  const pieces = [];
  for (let start = 0; start < phrase.words.length; start = pieces.at(-1).end)
    pieces.push(pieceAt(foods, phrase, start));
  return {
    named: [...new Set(pieces.flatMap(({ food }) => food ?? []))],
    forms: FOOD_FORMS.filter((form) => pieces.some((piece) => piece.form === form)),
    isAllRead: pieces.every(({ food, form, isPlain }) => food || form || isPlain),
  };
}

/** The entry that answers for a food in one form, if the list has one. Grinding a food adds no risk to it. */
export const inForm = (foods, food, form) =>
  foods.find(({ id }) => id === food.forms?.[form]) ?? (!form || form === 'ground' ? food : undefined);

/** The entries for each food in those of `forms` that the list has, or else for the food as it is. */
export function inKnownForms(foods, named, forms) {
  const entries = named.flatMap((food) => {
    const known = forms.flatMap((form) => inForm(foods, food, form) ?? []);
    return known.length ? known : food;
  });
  return [...new Set(entries)];
}
