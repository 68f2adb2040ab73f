import { captureTime, photoStamps } from '#core/captureTime.js';
import { deviceClock } from '#core/localTime.js';
import { checkFileSize, checkVideoLength, isHeic, MEDIA_LIMITS } from '#core/media.js';
import { RuleError } from '#core/RuleError.js';
import { drawJpeg, withVideo } from './browserMedia';

// Some systems do not count these as images.
const PHOTOS = 'image/*,.heic,.heif';

export const CAMERA_RECORDS_VIDEO = false;

export function chooseFiles({ source, limit, photosOnly }) {
  const input = Object.assign(document.createElement('input'), {
    type: 'file',
    accept: source === 'camera' ? 'image/*' : photosOnly ? PHOTOS : `${PHOTOS},video/*`,
    multiple: limit > 1,
    hidden: true,
  });
  if (source === 'camera') input.setAttribute('capture', 'environment');
  document.body.append(input);
  return new Promise((resolve) => {
    for (const event of ['change', 'cancel']) input.addEventListener(event, () => resolve([...input.files]));
    input.click();
  }).finally(() => input.remove());
}

async function shrink(picture, original) {
  const file = await drawJpeg(picture, picture, MEDIA_LIMITS.photoSide).finally(() => picture.close());
  const { readPhotoTags } = await import('#core/photoTags.js');
  const stamps = photoStamps(await readPhotoTags(await original.arrayBuffer()), original.name);
  return { type: 'photo', file, ...captureTime(stamps, deviceClock, Date.now()) };
}

const startOf = async (file) => String.fromCharCode(...new Uint8Array(await file.slice(0, 32).arrayBuffer()));

/**
 * What this browser cannot prepare goes as it is, for the server to shrink and date: a video, a HEIC photo, or any
 * photo while offline before the reader of tags has loaded.
 */
export async function readChoice(file) {
  if (file.type.startsWith('video/')) {
    checkFileSize(file.size);
    // A video that this browser cannot read is left for the server to judge.
    const seconds = await withVideo(file, ({ duration }) => duration);
    if (Number.isFinite(seconds)) checkVideoLength(seconds);
    return { type: 'video', file };
  }
  const picture = await createImageBitmap(file).catch(() => null);
  if (!picture && !isHeic(await startOf(file)))
    throw new RuleError(`“${file.name}” can’t be opened as a photo. Try a JPEG or PNG.`, 'file');
  const asItIs = { type: 'photo', file };
  return picture ? shrink(picture, file).catch(() => asItIs) : asItIs;
}
