import { fitWithin } from '#core/media.js';

const GIVE_UP_MS = 10_000;

export function drawJpeg(picture, size, side) {
  const canvas = Object.assign(document.createElement('canvas'), fitWithin(size, side));
  // JPEG has no transparency, and would turn it black.
  const pen = Object.assign(canvas.getContext('2d'), { fillStyle: 'white', imageSmoothingQuality: 'high' });
  pen.fillRect(0, 0, canvas.width, canvas.height);
  pen.drawImage(picture, 0, 0, canvas.width, canvas.height);
  return new Promise((resolve) => canvas.toBlob(resolve, 'image/jpeg', 0.9));
}

/** Resolves to `read(video)` once a frame is ready, or to null if this browser cannot play the file. */
export async function withVideo(file, read) {
  const src = URL.createObjectURL(file);
  const video = Object.assign(document.createElement('video'), { muted: true, preload: 'auto', src });
  const isReady = await new Promise((resolve) => {
    video.onloadedmetadata = () => (video.currentTime = 0.1);
    video.onseeked = () => resolve(true);
    video.onerror = () => resolve(false);
    setTimeout(resolve, GIVE_UP_MS, false);
  });
  const result = isReady ? await read(video) : null;
  video.removeAttribute('src');
  video.load();
  URL.revokeObjectURL(src);
  return result;
}
