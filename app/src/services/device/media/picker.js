// A picked file is `{ type, file, takenAt }`, where `file` is what heldFiles.js and `toFormPart` take.
import { File, FileMode } from 'expo-file-system';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import * as ImagePicker from 'expo-image-picker';
import { captureTime, videoTime } from '#core/captureTime.js';
import { deviceClock } from '#core/localTime.js';
import { checkVideoLength, fitWithin, MEDIA_LIMITS } from '#core/media.js';

export const CAMERA_RECORDS_VIDEO = true;

/** `source` is `library`, `camera` or `videoCamera`. Resolves to the choices, or to null if access is denied. */
export async function chooseFiles({ source, limit, photosOnly }) {
  const options = { exif: true, quality: 1, videoMaxDuration: MEDIA_LIMITS.videoSeconds };
  if (source !== 'library' && !(await ImagePicker.requestCameraPermissionsAsync()).granted) return null;
  try {
    const { assets } = await (source === 'library'
      ? ImagePicker.launchImageLibraryAsync({
          ...options,
          mediaTypes: photosOnly ? ['images'] : ['images', 'videos'],
          allowsMultipleSelection: limit > 1,
          selectionLimit: limit,
        })
      : ImagePicker.launchCameraAsync({ ...options, mediaTypes: [source === 'camera' ? 'images' : 'videos'] }));
    return assets ?? [];
  } catch (error) {
    if (/permission/i.test(`${error.code} ${error.message}`)) return null;
    throw error;
  }
}

function readPart(uri, start, length) {
  const handle = new File(uri).open(FileMode.ReadOnly);
  try {
    handle.offset = start;
    return handle.readBytes(length);
  } finally {
    handle.close();
  }
}

/** Shrinks a photo, or checks a video's length. */
export async function readChoice({ type, uri, duration, exif }) {
  if (type === 'video') {
    checkVideoLength((duration ?? 0) / 1000);
    // Read now, because compressing a video stamps it with the time of that.
    return { type, file: uri, takenAt: videoTime((start, length) => readPart(uri, start, length), Date.now()) };
  }
  // The picker's own width and height can be those from before the photo was turned upright.
  const upright = await ImageManipulator.manipulate(uri).renderAsync();
  const resized = await ImageManipulator.manipulate(upright)
    .resize(fitWithin(upright, MEDIA_LIMITS.photoSide))
    .renderAsync();
  const saved = await resized.saveAsync({ format: SaveFormat.JPEG, compress: 0.9 });
  for (const image of [upright, resized]) image.release();
  return { type: 'photo', file: saved.uri, takenAt: captureTime(exif, deviceClock, Date.now()) };
}
