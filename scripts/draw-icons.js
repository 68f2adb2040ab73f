// Draws the app's mark, a baby asleep in a crescent moon, and renders every icon in app/assets and app/public from it.
import { fileURLToPath } from 'node:url';
import sharp from 'sharp';

const ASSETS = new URL('../app/assets/', import.meta.url);
const INK = '#2E3A59';
const BLUE = '#2171CE';
const PINK = '#C2474C';
const BLUSH = '#FFB6C1';
const LAVENDER = '#E6E6FA';
const MINT = '#98FB98';
const CREAM = '#FFF5F5';
const WHITE = '#FFFFFF';

// The mark is centred on the origin and fits a circle of radius 400.
const HEART = 'M0 52C-90-6-62-66-22-58C-10-55-3-47 0-38C3-47 10-55 22-58C62-66 90-6 0 52Z';

const line = (path, colour, width) =>
  `<path d="${path}" fill="none" stroke="${colour}" stroke-width="${width}" stroke-linecap="round"/>`;

const moon = (colour) => `
  <path d="M-170-305A350 350 0 1 0 340 80A292 292 0 0 1-170-305Z"
    fill="${colour}" stroke="${colour}" stroke-width="36" stroke-linejoin="round"/>`;

const heart = (colour) => `<path d="${HEART}" fill="${colour}" transform="translate(232 -232) rotate(18) scale(.95)"/>`;

const head = (paint) => `
  <g ${paint}><circle r="196"/><circle cx="-194" cy="24" r="40"/><circle cx="194" cy="24" r="40"/></g>`;

const features = (colour, width) =>
  [
    'M-112 16Q-76 54-40 16', // closed eyes
    'M40 16Q76 54 112 16',
    'M-30 98Q0 124 30 98', // smile
    'M10-200C-44-160-42-102 0-100C30-99 38-134 14-142', // curl
  ]
    .map((path) => line(path, colour, width))
    .join('');

const cheeks = `
  <g fill="${BLUSH}"><ellipse cx="-112" cy="86" rx="36" ry="26"/><ellipse cx="112" cy="86" rx="36" ry="26"/></g>`;

const resting = (parts) => `<g transform="translate(22 -6) rotate(-20)">${parts}</g>`;

// The outline keeps the pale face visible on a white splash screen.
const baby = head(`stroke="${INK}" stroke-width="32"`) + head(`fill="${CREAM}"`) + cheeks + features(INK, 17);
const mark = moon(BLUE) + resting(baby) + heart(PINK);

// Android keeps only the alpha of a notification icon, so the face and a gap around the head are cut out.
const silhouette = `
  <mask id="cut">
    ${moon(WHITE)}${heart(WHITE)}
    ${resting(head('stroke="black" stroke-width="60"') + head(`fill="${WHITE}"`) + features('black', 32))}
  </mask>
  <rect x="-512" y="-512" width="1024" height="1024" fill="${WHITE}" mask="url(#cut)"/>`;

const backdrop = (cornerRadius) => `
  <linearGradient id="sky" x2="1" y2="1">
    <stop stop-color="${BLUSH}"/><stop offset=".5" stop-color="${LAVENDER}"/><stop offset="1" stop-color="${MINT}"/>
  </linearGradient>
  <rect x="-512" y="-512" width="1024" height="1024" rx="${cornerRadius}" fill="url(#sky)"/>`;

const scaled = (factor, parts) => `<g transform="scale(${factor})">${parts}</g>`;

const ICONS = [
  // The App Store refuses an icon with an alpha channel.
  { file: 'icon.png', size: 1024, art: backdrop(0) + mark, opaque: true },
  // Launchers may crop all but the middle 66/108 of the foreground: a radius of 313.
  { file: 'adaptive-icon.png', size: 1024, art: scaled(0.72, mark) },
  { file: 'splash-icon.png', size: 512, art: scaled(1.2, mark) },
  { file: 'notification-icon.png', size: 96, art: scaled(1.22, silhouette) },
  { file: 'favicon.png', size: 48, art: backdrop(220) + scaled(1.18, mark) },
  { file: '../public/icons/192.png', size: 192, art: backdrop(220) + mark },
  { file: '../public/icons/512.png', size: 512, art: backdrop(220) + mark },
  { file: '../public/icons/maskable.png', size: 512, art: backdrop(0) + scaled(0.85, mark), opaque: true },
  { file: '../public/icons/apple.png', size: 180, art: backdrop(0) + mark, opaque: true },
];

for (const { file, size, art, opaque } of ICONS) {
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" viewBox="-512 -512 1024 1024">${art}</svg>`;
  const image = sharp(Buffer.from(svg)).resize(size, size);
  if (opaque) image.removeAlpha();
  await image.png({ compressionLevel: 9 }).toFile(fileURLToPath(new URL(file, ASSETS)));
}
