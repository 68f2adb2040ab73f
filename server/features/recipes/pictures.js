// Official recipes' pictures. Each is named by its bytes, so a phone may keep one for ever.
import { createHash } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { MEDIA_LIMITS, thumbKeyOf } from '#core/media.js';
import { isDrawing } from '#core/recipes.js';
import { notFound } from '../../platform/http/errors.js';

export const PICTURE_FOLDER = 'recipe-pictures';
const MOST_DRAWING_KB = 200;
const STORED_NAME = /^dish-[\da-f]{32}\.(svg|jpg|thumb\.jpg)$/;

const nameOf = (key) => `${PICTURE_FOLDER}/${key}`;

/** Upright, and without the camera's tags. Only photos need sharp, so the bundled content never loads it. */
async function toJpeg(bytes, side) {
  const { default: sharp } = await import('sharp');
  return sharp(bytes, { failOn: 'error' })
    .rotate()
    .resize(side, side, { fit: 'inside', withoutEnlargement: true })
    .flatten({ background: 'white' })
    .jpeg({ quality: 85 })
    .toBuffer();
}

async function problemWith(bytes, photoKey) {
  if (!isDrawing(photoKey)) {
    return toJpeg(bytes, MEDIA_LIMITS.thumbSide).then(
      () => null,
      () => 'this is damaged, or is not a JPEG, PNG or WebP photo.',
    );
  }
  if (bytes.length > MOST_DRAWING_KB * 1000) return `a drawing can be at most ${MOST_DRAWING_KB} kB.`;
  const text = bytes.toString().trimEnd();
  return text.includes('<svg') && text.endsWith('</svg>') ? null : 'this is not a whole SVG drawing.';
}

/** Resolves to the key of a recipe's picture, and reports what is wrong with it. */
export async function checkPicture(folder, { id, picture }) {
  const file = `${PICTURE_FOLDER}/${picture}`;
  const report = (problem) => folder.report(`${file} (recipe "${id}")`, problem);
  const bytes = await readFile(folder.pathOf(file)).catch(() => report('this file is missing.'));
  if (!bytes) return null;
  const hash = createHash('sha256').update(bytes).digest('hex').slice(0, 32);
  const photoKey = `dish-${hash}.${isDrawing(picture.toLowerCase()) ? 'svg' : 'jpg'}`;
  const problem = await problemWith(bytes, photoKey);
  if (problem) report(problem);
  return photoKey;
}

export function picturesOf({ picture, photoKey }) {
  if (!photoKey) return {};
  const read = (folder) => readFile(folder.pathOf(`${PICTURE_FOLDER}/${picture}`));
  if (isDrawing(photoKey)) return { [nameOf(photoKey)]: read };
  const within = (side) => async (folder) => toJpeg(await read(folder), side);
  return {
    [nameOf(photoKey)]: within(MEDIA_LIMITS.photoSide),
    [nameOf(thumbKeyOf(photoKey))]: within(MEDIA_LIMITS.thumbSide),
  };
}

export function sendPicture({ server, params }, reply) {
  const key = `dish-${params.rest}`;
  if (!STORED_NAME.test(key)) throw notFound('picture');
  return server.files.send(reply, nameOf(key), 'picture', 'private, max-age=31536000, immutable');
}
