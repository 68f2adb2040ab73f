import sharp from 'sharp';

const circle = (x, y, radius, fill) => `<circle cx="${x}" cy="${y}" r="${radius}" fill="${fill}"/>`;
const oval = (x, y, across, down, fill) => `<ellipse cx="${x}" cy="${y}" rx="${across}" ry="${down}" fill="${fill}"/>`;
const shape = (outline, fill) => `<path d="${outline}" fill="${fill}"/>`;
const line = (course, stroke) => `<path d="${course}" fill="none" stroke="${stroke}" stroke-linecap="round"/>`;
const ground = (top, fill) => shape(`M0 ${top}q20-6 40 0t40 0V60H0z`, fill);
const block = (x, y, fill) => `<rect x="${x}" y="${y}" width="14" height="14" rx="2" fill="${fill}"/>`;
const pair = (draw) => draw(-1) + draw(1);

/** Each is a backdrop and the shapes on it, on a canvas of 80 by 60. */
const SCENES = [
  // A duck
  [
    '#CDEBFA',
    oval(38, 38, 16, 10, '#FFD43B') + circle(48, 24, 8, '#FFD43B') + shape('M55 22l8 3-8 3z', '#FF922B'),
    circle(50, 22, 1.2, '#343A40') + oval(35, 37, 8, 4, '#FCC419') + ground(45, '#4DABF7'),
  ],
  // A baby
  [
    '#FFE3E8',
    oval(40, 62, 20, 17, '#91C9F7') + pair((side) => circle(40 + 17 * side, 30, 3.5, '#F7C9A3')),
    circle(40, 29, 17, '#FFD9B8') + line('M40 16q-4-5 2-6', '#6B4226') + line('M36 36q4 4 8 0', '#C2474C'),
    pair((side) => circle(40 + 6 * side, 28, 1.5, '#343A40') + circle(40 + 11 * side, 34, 2.8, '#FFB3B3')),
  ],
  // The park
  [
    '#E3F6FF',
    circle(58, 14, 7, '#FFE066') + ground(42, '#8CE99A') + shape('M30 28h4v22h-4z', '#A9744F'),
    circle(32, 22, 12, '#40C057') + circle(28, 19, 1.6, '#FF6B6B') + circle(37, 25, 1.6, '#FF6B6B'),
  ],
  // Blocks
  [
    '#FFF3BF',
    shape('M0 48h80v12H0z', '#E9C79B'),
    block(24, 34, '#FF8787'),
    block(41, 34, '#74C0FC'),
    block(32, 20, '#69DB7C'),
  ],
  // The moon
  [
    '#364FC7',
    circle(38, 27, 14, '#FFF3BF') + circle(45, 23, 12, '#364FC7') + ground(52, '#243599'),
    [14, 22, 54, 62, 68].map((x) => circle(x, 8 + ((x * 7) % 31), 1, 'white')).join(''),
  ],
  // A bear
  [
    '#E5DBFF',
    oval(40, 60, 18, 18, '#C08B5C') + pair((side) => circle(40 + 12 * side, 15, 6, '#A9744F')),
    circle(40, 28, 15, '#C08B5C') + oval(40, 33, 7, 5.5, '#F3DCC2') + oval(40, 31, 2.4, 1.7, '#343A40'),
    pair((side) => circle(40 + 6 * side, 25, 1.4, '#343A40')),
  ],
  // Balloons
  [
    '#D3F9D8',
    line('M28 30L40 58M41 26L40 58M53 32L40 58', '#868E96'),
    oval(28, 23, 8, 10, '#FF8787') + oval(53, 25, 8, 10, '#748FFC') + oval(41, 17, 8, 10, '#FFD43B'),
  ],
];

function draw([backdrop, ...shapes]) {
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="800" height="600" viewBox="0 0 80 60">
    ${shape('M0 0h80v60H0z', backdrop)}${shapes.join('')}</svg>`;
  return sharp(Buffer.from(svg)).jpeg().toBuffer();
}

export const drawScenes = () => Promise.all(SCENES.map(draw));

const MASHES = ['#E9D8A6', '#FFB347', '#F4844C', '#A9D46F', '#7FB77E', '#F2A65A'];

export const drawBowl = (turn) =>
  draw([
    '#FFF4E6',
    circle(40, 30, 23, '#A5D8FF'),
    circle(40, 30, 20, 'white'),
    circle(40, 30, 16, MASHES[turn % MASHES.length]),
  ]);
