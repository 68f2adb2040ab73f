import { MEDIA_LIMITS } from '#core/media.js';
import { drawJpeg, withVideo } from './browserMedia';

/** A browser sends a video as it is. */
export const compressVideo = async () => null;

export const posterOf = (file) =>
  withVideo(file, (video) =>
    video.videoWidth
      ? drawJpeg(video, { width: video.videoWidth, height: video.videoHeight }, MEDIA_LIMITS.thumbSide)
      : null,
  );
