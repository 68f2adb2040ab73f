import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { FOOD_STAGES, MILK_ONLY_STAGE, suitableFirst, verdictAt } from '#core/foods.js';
import { searchFoods } from '#core/foodSearch.js';
import { readName } from '#core/foodWords.js';
import { foodsToAvoid } from '#core/recipes.js';
import { holds } from '#core/testing/property.js';
import { openFolder } from '../../platform/content/folder.js';
import { BUNDLED_CONTENT } from '../../platform/content/publish.js';
import { recipeCollection } from '../recipes/official.js';
import { foodCollection } from './collection.js';

const folder = openFolder(BUNDLED_CONTENT);
const foods = foodCollection.read(folder);
const idsOf = (list) => list.map(({ id }) => id);
const each = (list) => list.split(/,\s*/);

test('no two foods share a name or an alias', () => {
  const owners = new Map();
  for (const { id, name, aliases } of foods) {
    for (const { letters } of [name, ...aliases].map(readName)) {
      assert.equal(owners.get(letters) ?? id, id, `"${letters}" is shared`);
      owners.set(letters, id);
    }
  }
  assert.deepEqual(folder.problems, []);
});

test('what parents type finds the food that they mean', () => {
  for (const [id, spellings] of Object.entries({
    papaya: '木瓜, ripe papaya',
    butter: 'butter',
    beetroot: 'beetroot, beets',
    cabbage: 'cabbage',
    'puffed-rice-cakes': 'rice cake, rice cakes',
    'oysters-cooked': 'oysters, grilled oysters, 牡蛎',
    'raw-shellfish': 'raw oysters, uncooked prawns, 生虾',
    'bean-sprouts-cooked': 'bean sprouts, 豆芽',
    'raw-sprouts': 'raw beansprouts',
    'infant-formula': 'formula, 奶粉',
    'breast-milk': 'breast milk, breastmilk, 母乳',
    'cooking-oil': 'oil',
    onion: 'onion, scallions',
    garlic: 'Garlic',
    ginger: 'ginger, 生姜',
    'sweet-pepper': 'pepper',
    courgette: 'zucchini, courgettes',
    aubergine: 'eggplant, egg plant',
    lettuce: 'lettuce, 生菜',
    lemon: 'lemon',
    pineapple: 'pineapple',
    plum: 'plum',
    prunes: 'prunes',
    hummus: 'hummus',
    'infant-cereal': 'infant cereal',
    'baby-puffs': 'puffs',
    'carrot-cooked': 'carrot puree, 胡萝卜泥',
    'hard-raw-vegetables': 'raw carrots, raw broccoli',
    banana: 'mashed banana',
    sugar: 'sugar',
    'soy-sauce': 'soy sauce',
    pork: 'pork, roast pork',
    chilli: '水煮鱼',
    chicken: 'chicken breast, turkey mince, 鸡胸肉',
    'raw-or-rare-meat': 'raw chicken breast, rare beef, undercooked pork, 生牛肉',
    'egg-raw-or-runny': 'raw egg, runny yolk, poached eggs, 半熟鸡蛋',
    'raw-fish': 'raw salmon, 生三文鱼',
    'small-round-foods': 'whole grapes, 整颗葡萄',
    'whole-nuts': 'whole almonds, chopped nuts',
    'ground-tree-nuts': 'ground walnuts',
    'cows-milk-as-a-drink': 'whole milk',
    steak: 'roast beef',
    herbs: 'mint',
    'hard-or-sticky-sweets': 'mints',
    'sweet-puddings': '芝麻糊',
    honey: 'Can my baby eat honey?, 宝宝能吃蜂蜜吗',
  })) {
    for (const typed of each(spellings)) assert.deepEqual(idsOf(searchFoods(foods, typed).exact), [id], typed);
  }
});

function assertNeverSuitable(typed, stage) {
  const { exact, related } = searchFoods(foods, typed, stage);
  const suitable = [...exact, ...related].filter((food) => verdictAt(food, stage).verdict === 'suitable');
  assert.deepEqual(idsOf(suitable), [], `${typed} at ${stage}`);
}

test('a food that only shares a word with what was typed is never called suitable', () => {
  const others = `牛油, 青木瓜, 皮蛋, 鸡爪, green papaya, pink lamb, gripe water, baby oil, chicken tikka, raw pear,
    婴儿油, whole banana, orange chicken, poached duck egg, whole raw tomato`;
  for (const stage of FOOD_STAGES) for (const typed of each(others)) assertNeverSuitable(typed, stage);
  const anyAlias = fc.constantFrom(...foods.flatMap(({ aliases }) => aliases));
  holds(anyAlias, fc.constantFrom(...FOOD_STAGES), (alias, stage) => assertNeverSuitable(`candied ${alias}`, stage));
});

test('a dish leads with its strictest part', () => {
  for (const typed of each('honey cake, toast with honey, 蜂蜜蛋糕')) {
    assert.equal(searchFoods(foods, typed, '6-8m').related[0].id, 'honey', typed);
  }
});

test('a misspelling suggests its food and no stranger', () => {
  assert.deepEqual(idsOf(searchFoods(foods, 'garlik').suggestions), ['garlic']);
  const withoutGarlic = foods.filter(({ id }) => !id.startsWith('garlic'));
  assert.deepEqual(searchFoods(withoutGarlic, 'garlic').suggestions, []);
});

test('under six months, only milk and vitamin D are suitable', () => {
  const allowed = foods.filter((food) => verdictAt(food, MILK_ONLY_STAGE).verdict !== 'avoid');
  assert.deepEqual(idsOf(allowed), ['breast-milk', 'infant-formula', 'vitamin-d-drops']);
});

test('the list opens on foods that suit the stage', () => {
  for (const stage of FOOD_STAGES) {
    const opening = suitableFirst(foods, stage).slice(0, 20);
    assert.ok(
      opening.every((food) => verdictAt(food, stage).verdict === 'suitable'),
      stage,
    );
  }
});

test('a recipe is warned of what is to be avoided at its age, and of nothing else', async () => {
  const avoided = (line, minAgeMonths = 6) =>
    foodsToAvoid({ ingredients: [line], minAgeMonths }, foods).map(({ food }) => food.id);
  for (const line of ['1 tsp Honey', '蜂蜜1茶匙', 'no-salt butter and honey', '5g runny honey']) {
    assert.deepEqual(avoided(line), ['honey'], line);
  }
  assert.deepEqual([avoided('honey', 11), avoided('honey', 12), avoided('pear', 4)], [['honey'], [], []]);
  assert.deepEqual([avoided('盐少许'), avoided('6 whole grapes', 24)], [['salt'], ['small-round-foods']]);
  for (const line of each(
    '100 ml milk, honeydew, 2 raw prawns, sugar-free yoghurt, 无盐黄油, 不加盐, juice of 1 lemon',
  )) {
    assert.deepEqual(avoided(line), [], line);
  }
  for (const recipe of await recipeCollection.read(folder, { foods })) {
    assert.deepEqual(idsOf(foodsToAvoid(recipe, foods).map(({ food }) => food)), [], recipe.id);
  }
});
