// Official recipes' pictures. Each is named by its bytes, so a phone may keep one for ever.
import { createHash, randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { mkdir, readFile, rename, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { MEDIA_LIMITS, thumbKeyOf } from '#core/media.js';
import { isDrawing } from '#core/recipes.js';
import { notFound } from '../../platform/http/errors.js';

export const PICTURE_FOLDER = 'recipe-pictures';
const MOST_DRAWING_KB = 200;
const STORED_NAME = /^dish-[\da-f]{32}\.(svg|jpg|thumb\.jpg)$/;

const storeOf = ({ mediaDir }) => path.join(mediaDir, PICTURE_FOLDER);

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

export async function installPictures(recipes, folder, settings) {
  const store = storeOf(settings);
  await mkdir(store, { recursive: true });
  async function keep(name, bytes) {
    const partial = path.join(store, `.${randomUUID()}`);
    await writeFile(partial, bytes);
    await rename(partial, path.join(store, name));
  }
  for (const { picture, photoKey } of recipes.filter((recipe) => recipe.photoKey)) {
    const bytes = await readFile(folder.pathOf(`${PICTURE_FOLDER}/${picture}`));
    if (isDrawing(photoKey)) {
      await keep(photoKey, bytes);
    } else {
      await keep(photoKey, await toJpeg(bytes, MEDIA_LIMITS.photoSide));
      await keep(thumbKeyOf(photoKey), await toJpeg(bytes, MEDIA_LIMITS.thumbSide));
    }
  }
}

export function sendPicture({ server, params }, reply) {
  const [store, name] = [storeOf(server.settings), `dish-${params.rest}`];
  if (!STORED_NAME.test(name) || !existsSync(path.join(store, name))) throw notFound('picture');
  reply.header('cache-control', 'private, max-age=31536000, immutable');
  return reply.sendFile(name, store, { cacheControl: false });
}
