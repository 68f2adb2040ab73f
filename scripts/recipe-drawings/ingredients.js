// Whole ingredients, which lie beside the dish.
import { disc, line, oval, placed, shape } from './shapes.js';

const [LEAF, DARK_LEAF, STALK] = ['#6DB56B', '#3F8F4F', '#8A6240'];
const leaf = shape('M0 0C4-14 16-18 26-16C24-4 12 4 0 0Z', LEAF);
const stalked = (y) => line(`M0 ${y}v-10`, STALK, 4) + placed(leaf, 1, y - 5, 0, 0.7);
const pearShape = (fill) => shape('M0-34C13-34 14-18 21-6C36 18 22 36 0 36C-22 36-36 18-21-6C-14-18-13-34 0-34Z', fill);
const fishOf = (back, belly) =>
  shape('M20 0L44-17Q38 0 44 17Z', back) +
  oval(34, 18, back, -6) +
  oval(24, 8, belly, -6, 8) +
  disc(3, '#2E3A59', -27, -4);
const greens = (fill, rib) =>
  [-32, 32, 0].map((turn) => placed(oval(15, 25, fill, 0, -40) + line('M0 0V-48', rib, 5), 0, 32, turn)).join('');

export const WHOLE = {
  apple: oval(21, 27, '#E8635A', -9) + oval(21, 27, '#E8635A', 9) + oval(4, 8, '#F7A49B', -17, -6) + stalked(-22),
  avocado: pearShape('#4C7F3F') + placed(pearShape('#D4E592'), 0, 1, 0, 0.84) + disc(12, '#9A6238', 0, 11),
  banana:
    shape('M-38-22C-26 8 10 16 42-4C36 34-40 44-38-22Z', '#F7D559') +
    line('M-38-20l-1-8', STALK, 6) +
    line('M-30 2C-18 22 12 24 32 8', '#E8BC3A', 2),
  berries:
    [
      [-15, 10],
      [15, 13],
      [2, -15],
    ]
      .map(([x, y]) => disc(15, '#56599F', x, y) + disc(4, '#3A3C75', x + 3, y - 4))
      .join('') + placed(leaf, 12, -22),
  bokChoy: greens(LEAF, '#F1F8E2') + oval(13, 12, '#F1F8E2', 0, 26),
  broccoli:
    shape('M-14 0H14L8 36H-8Z', '#A5D188') +
    disc(17, DARK_LEAF, -18, -4) +
    disc(17, DARK_LEAF, 18, -4) +
    disc(20, '#4FA05C', 0, -16),
  carrot:
    line('M0-22l-11-18M0-22v-22M0-22l11-18', LEAF, 6) +
    shape('M-14-18Q0-32 14-18Q10 18 0 42Q-10 18-14-18Z', '#F28C38') +
    line('M-11-6h9M9 8h-7', '#D9731F', 2),
  cheese:
    shape('M-34-2L16-26Q32-18 34-2Z', '#FFE08A') +
    shape('M-34-2H34V24H-34Z', '#F7C64F') +
    disc(5, '#E0A72E', -16, 12) +
    disc(4, '#E0A72E', 4, 7) +
    disc(6, '#E0A72E', 21, 14),
  cod: fishOf('#8FB0C4', '#DCE9F0'),
  egg: shape('M0-30C16-30 24-4 24 8A24 23 0 0 1-24 8C-24-4-16-30 0-30Z', '#EDBF96') + oval(4, 8, '#F9E2CB', -10, -6),
  melon:
    shape('M-40-12A40 40 0 0 0 40-12Z', DARK_LEAF) +
    shape('M-34-12A34 34 0 0 0 34-12Z', '#F1F8E2') +
    [-14, 0, 14].map((x) => oval(2, 4, '#D8CF9B', x, -2)).join(''),
  mushroom: line('M0 0V22', '#FBF1E1', 18) + shape('M-30 4C-30-34 30-34 30 4Z', '#A9774F'),
  oats:
    line('M0 40V-24', '#C9A560', 3) +
    oval(5, 10, '#DDBB74', 0, -32) +
    [-14, 2, 18].flatMap((y) => [-40, 40].map((turn) => placed(oval(6, 11, '#DDBB74', 0, -12), 0, y, turn))).join(''),
  pear: pearShape('#C5D45F') + oval(4, 9, '#E1EA9E', -15, 12) + stalked(-32),
  peas: shape('M-42-6Q0-26 42-8Q4 36-42-6Z', DARK_LEAF) + [-19, -1, 17].map((x) => disc(8, '#9BD46F', x, -2)).join(''),
  potato: oval(32, 23, '#D5AC72') + disc(2, STALK, -14, -4) + disc(2, STALK, 6, 9) + disc(2, STALK, 15, -7),
  pumpkin: stalked(-22) + oval(22, 26, '#E9822B', -15) + oval(22, 26, '#E9822B', 15) + oval(15, 28, '#F79B3F'),
  salmon: fishOf('#EE8F77', '#FBD3C4'),
  spinach: greens(DARK_LEAF, '#A5D188'),
  sweetPotato:
    shape('M-42 6C-24-28 22-26 42-6C24 28-22 26-42 6Z', '#B9607A') + line('M-16-4l3 8M4-10l3 8M16 2l2 6', '#964760', 2),
  tomato: oval(29, 26, '#EA5545') + oval(4, 7, '#F7A49B', -16, 0) + line('M-12-19L0-23L12-19M0-14V-31', DARK_LEAF, 5),
};
