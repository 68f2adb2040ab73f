import { captureTime, readTimeTags } from '#core/captureTime.js';
import { deviceClock } from '#core/localTime.js';
import { checkFileSize, checkVideoLength, MEDIA_LIMITS } from '#core/media.js';
import { RuleError } from '#core/RuleError.js';
import { drawJpeg, withVideo } from './browserMedia';

const TAG_BYTES = 128 * 1024;

export const CAMERA_RECORDS_VIDEO = false;

export function chooseFiles({ source, limit, photosOnly }) {
  const input = Object.assign(document.createElement('input'), {
    type: 'file',
    accept: photosOnly || source === 'camera' ? 'image/*' : 'image/*,video/*',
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

export async function readChoice(file) {
  if (file.type.startsWith('video/')) {
    checkFileSize(file.size);
    // A video that this browser cannot read is left for the server to judge.
    const seconds = await withVideo(file, ({ duration }) => duration);
    if (Number.isFinite(seconds)) checkVideoLength(seconds);
    return { type: 'video', file, takenAt: null };
  }
  const picture = await createImageBitmap(file).catch(() => {
    throw new RuleError(`“${file.name}” can’t be opened as a photo. Try a JPEG or PNG.`, 'file');
  });
  const tags = readTimeTags(new Uint8Array(await file.slice(0, TAG_BYTES).arrayBuffer()));
  const resized = await drawJpeg(picture, picture, MEDIA_LIMITS.photoSide).finally(() => picture.close());
  return { type: 'photo', file: resized, takenAt: captureTime(tags, deviceClock, Date.now()) };
}
