// Each bundled recipe's dish, seen from above: `[what is in the bowl, ...two ingredients beside it]`.
import { block, disc, line, oval, placed, shape, strewn } from './shapes.js';

const COLOURS = {
  carrot: '#F28C38',
  tomato: '#E2573F',
  green: '#5FA85A',
  beef: '#8E5537',
  pale: '#E5C6A0',
  egg: '#FAD44E',
  white: '#FFFDF5',
  salmon: '#F3957A',
};
const dice = Object.fromEntries(Object.entries(COLOURS).map(([name, colour]) => [name, block(10, 9, colour)]));
const fleck = (colour) => oval(4, 2, colour);
const shred = line('M-9 0Q0-5 9 1', COLOURS.pale, 5);
const star = shape('M0-11L4-4L11-3L5 3L7 10L0 6L-7 10L-5 3L-11-3L-4-4Z', '#F2C45A');

const filled = (colour) => disc(84, colour);
const swirl = (colour) => line('M2 2C14-8 2-22-12-16C-34-6-28 28 0 30C40 32 52-14 26-38C6-56-34-52-50-22', colour, 6);
const puree = (colour, lighter, ...flecks) =>
  filled(colour) + swirl(lighter) + (flecks.length ? strewn(flecks, 22, 74) : '');
const porridge = (colour, grain, ...bits) => filled(colour) + strewn([fleck(grain)], 50, 78) + strewn(bits, 17, 62);
const stew = (colour, ...bits) => filled(colour) + strewn(bits, 32, 73);
const pool = (colour, ...bits) =>
  shape('M-46-8C-48-40-14-50 6-44C40-48 52-16 44 8C46 40 10 50-10 44C-36 44-50 18-46-8Z', colour) +
  strewn(bits, 14, 36);
const noodles =
  filled('#EBC877') + strewn([line('M-19 6C-14-14 12-16 19 4M-11 9C-7-4 6-5 11 8', '#FBE7AE', 5)], 24, 64);
const rice = filled('#F3EBD8') + strewn([oval(6, 3, COLOURS.white)], 70, 77);
const fingers = (colour, edge, bit) =>
  filled('#FFFDF8') +
  [-38, 0, 38]
    .map((x) => {
      const bits = [-34, -17, 0, 17, 34].map((y, at) => placed(bit, at % 2 ? 4 : -4, y, at * 50)).join('');
      return placed(block(32, x ? 108 : 132, edge, 13) + block(25, x ? 100 : 124, colour, 10) + bits, x, x / 5, 12);
    })
    .join('');

export const DISHES = {
  'pumpkin-millet-porridge': [puree('#F6B544', '#FAD07A', fleck('#FDE9B4')), 'pumpkin', 'oats'],
  'beef-sweet-potato-puree': [puree('#D4884A', '#E5A66C', fleck('#A96638')), 'sweetPotato', 'sweetPotato'],
  'pork-yam-puree': [puree('#EDC9A2', '#F7E0C4', fleck('#F0A35E')), 'carrot', 'potato'],
  'avocado-banana-mash': [puree('#BCD576', '#D8E8A3'), 'avocado', 'banana'],
  'pear-oat-porridge': [
    porridge('#EBDAB4', '#F8EFD8', fleck('#D3BA84')) + placed(pool('#E3E3A0', fleck('#F1F1C6')), 0, 0, 0, 0.8),
    'pear',
    'oats',
  ],
  'first-egg-broccoli-mash': [puree('#DCE29A', '#ECEFC0', fleck(COLOURS.green), fleck(COLOURS.egg)), 'broccoli', 'egg'],
  'peanut-banana-oats': [filled('#EEDDB4') + strewn([fleck('#FAF1DA')], 50, 78) + swirl('#D3A166'), 'banana', 'oats'],
  'chicken-carrot-congee': [
    porridge('#F5ECD7', COLOURS.white, fleck(COLOURS.carrot), fleck('#DDB98C')),
    'carrot',
    'carrot',
  ],
  'red-lentil-tomato-mash': [puree('#E8793F', '#F29D66', fleck('#F8BE7E')), 'tomato', 'carrot'],
  'apple-yoghurt': [
    puree('#F6F1E6', COLOURS.white) + placed(pool('#F1D187', fleck('#F8E5B4')), 0, 0, 0, 0.8),
    'apple',
    'apple',
  ],
  'steamed-egg-custard': [
    filled('#F7D768') + disc(74, '#FBE38C') + line('M-56-14A58 58 0 0 1-16-56', '#FEF4C8', 8),
    'egg',
    'egg',
  ],
  'salmon-pea-mash': [porridge('#F5E6B8', '#FCF4D9', dice.salmon, fleck(COLOURS.green)), 'salmon', 'peas'],
  'tofu-pumpkin-stew': [stew('#F5AC3C', block(15, 15, COLOURS.white), fleck('#FAD07A')), 'pumpkin', 'pumpkin'],
  'cod-bok-choy-congee': [
    porridge('#F0E6CF', COLOURS.white, block(15, 9, COLOURS.white), fleck(COLOURS.green)),
    'cod',
    'bokChoy',
  ],
  'tomato-egg-noodles': [noodles + pool('#EC7349', dice.egg, dice.tomato), 'tomato', 'egg'],
  'banana-oat-pancakes': [fingers('#E2A657', '#F2CE8B', fleck('#C9873B')), 'banana', 'oats'],
  'broccoli-cheese-pasta': [stew('#FBEBB9', star, star, disc(5, COLOURS.green)), 'broccoli', 'cheese'],
  'pork-winter-melon-rice': [
    rice + strewn([block(12, 11, '#CFE3AE'), dice.pale, fleck('#A9774F')], 22, 62),
    'melon',
    'mushroom',
  ],
  'little-cottage-pie': [
    filled('#A35F38') +
      disc(77, '#F5D891') +
      line('M-48-42Q0-56 48-42M-64-14Q0-30 64-14M-64 16Q0 0 64 16M-48 46Q0 32 48 46', '#E0AB55', 7),
    'potato',
    'carrot',
  ],
  'prawn-tofu-steamed-egg': [
    filled('#FADF82') + strewn([dice.salmon, block(13, 13, COLOURS.white)], 16, 58),
    'egg',
    'egg',
  ],
  'spinach-omelette-strips': [fingers('#FADB63', '#EDBB43', oval(6, 3, '#3F8F4F')), 'spinach', 'cheese'],
  'sesame-chicken-noodles': [noodles + pool('#C4975C', shred, line('M-8 0H8', COLOURS.carrot, 3)), 'carrot', 'carrot'],
  'mild-chickpea-curry': [
    stew('#E29A38', oval(7, 4, '#F3D493'), dice.carrot) + placed(swirl(COLOURS.white), 0, 0, 0, 0.55),
    'sweetPotato',
    'tomato',
  ],
  'vegetable-egg-fried-rice': [
    rice + strewn([dice.egg, dice.carrot, oval(5, 4, COLOURS.green), dice.egg], 30, 72),
    'peas',
    'egg',
  ],
  'family-bolognese': [
    noodles + pool('#C8502F', fleck(COLOURS.beef), dice.beef, fleck(COLOURS.carrot)),
    'tomato',
    'mushroom',
  ],
  'tomato-braised-beef-rice': [
    rice + placed(pool('#D25A35', dice.beef, block(10, 9, '#F3D493'), dice.beef), 10, 8, 0, 1.25),
    'tomato',
    'potato',
  ],
  'berry-almond-baked-oats': [
    filled('#C98F4E') +
      disc(77, '#E5BB7B') +
      strewn([fleck('#F3D9A8')], 44, 72) +
      strewn([oval(8, 5, '#5D559C')], 13, 62),
    'berries',
    'banana',
  ],
};
