// SVG pieces, each centred on the origin. Only plain shapes, which every phone's image decoder can draw.
export const disc = (radius, fill, x = 0, y = 0) => `<circle cx="${x}" cy="${y}" r="${radius}" fill="${fill}"/>`;
export const oval = (rx, ry, fill, x = 0, y = 0) =>
  `<ellipse cx="${x}" cy="${y}" rx="${rx}" ry="${ry}" fill="${fill}"/>`;
export const block = (width, height, fill, radius = 3) =>
  `<rect x="${-width / 2}" y="${-height / 2}" width="${width}" height="${height}" rx="${radius}" fill="${fill}"/>`;
export const shape = (path, fill) => `<path d="${path}" fill="${fill}"/>`;
export const line = (path, colour, width) =>
  `<path d="${path}" fill="none" stroke="${colour}" stroke-width="${width}" stroke-linecap="round"/>`;

export const placed = (piece, x, y, turn = 0, scale = 1) =>
  `<g transform="translate(${Math.round(x)} ${Math.round(y)}) rotate(${Math.round(turn)}) scale(${scale})">${piece}</g>`;

const GOLDEN_ANGLE = 137.5;

/** Spreads `count` of the pieces evenly over a disc, as a sunflower does its seeds. */
export const strewn = (pieces, count, radius) =>
  Array.from({ length: count }, (_, at) => {
    const [distance, angle] = [radius * Math.sqrt((at + 0.4) / count), (at * GOLDEN_ANGLE * Math.PI) / 180];
    return placed(pieces[at % pieces.length], distance * Math.cos(angle), distance * Math.sin(angle), (at * 67) % 360);
  }).join('');
