// Draws content/recipe-pictures/. Run it as `node scripts/recipe-drawings/draw.js`.
// An upgrade renews the pictures only when recipes.yaml has changed too.
import { writeFileSync } from 'node:fs';
import { DISHES } from './dishes.js';
import { WHOLE } from './ingredients.js';
import { block, disc, line, oval, placed } from './shapes.js';

const FOLDER = new URL('../../content/recipe-pictures/', import.meta.url);
const TABLES = [
  { cloth: '#FDE4E6', shade: '#F5C9CE', bowl: '#7FB2EA', spoon: '#F08F97', scoop: '#F6B0B6' },
  { cloth: '#E1F4E0', shade: '#C2E3C2', bowl: '#F5A3AA', spoon: '#74BE86', scoop: '#98D2A6' },
  { cloth: '#E8E8FB', shade: '#D0D0F0', bowl: '#8FD0A4', spoon: '#9C9AE0', scoop: '#B8B6EC' },
  { cloth: '#DFEEFC', shade: '#C1DAF3', bowl: '#F7C873', spoon: '#6FA6E4', scoop: '#97C0EE' },
];

function draw([food, first, second], { cloth, shade, bowl, spoon, scoop }) {
  const parts = [
    placed(block(400, 300, cloth, 0), 200, 150),
    line('M0 22H400M0 32H400M0 268H400M0 278H400', shade, 2),
    placed(disc(112, shade, 5, 7) + disc(112, bowl) + disc(102, '#FFFFFF') + disc(89, '#EFEAE2') + food, 200, 150),
    placed(WHOLE[first], 50, 82, -18, 0.88),
    placed(WHOLE[second], 52, 220, 24, 0.8),
    placed(line('M0-30V78', spoon, 13) + oval(21, 29, spoon, 0, -52) + oval(14, 21, scoop, 0, -53), 354, 150, 6),
  ];
  return `<svg xmlns="http://www.w3.org/2000/svg" width="800" height="600" viewBox="0 0 400 300">${parts.join('')}</svg>\n`;
}

Object.entries(DISHES).forEach(([id, dish], at) =>
  writeFileSync(new URL(`${id}.svg`, FOLDER), draw(dish, TABLES[at % TABLES.length])),
);
