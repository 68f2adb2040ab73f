// A picked file is `{ type, file }`, with `takenAt` and `utcOffsetMinutes` if they are known. `file` is what
// heldFiles.js and `toFormPart` take.
import { File, FileMode } from 'expo-file-system';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import * as ImagePicker from 'expo-image-picker';
import { captureTime, nameStamp, photoStamps } from '#core/captureTime.js';
import { deviceClock } from '#core/localTime.js';
import { checkVideoLength, fitWithin, MEDIA_LIMITS } from '#core/media.js';
import { readPhotoTags } from '#core/photoTags.js';
import { videoStamps } from '#core/videoStamps.js';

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

function stampsOfVideo(uri) {
  const file = new File(uri);
  const handle = file.open(FileMode.ReadOnly);
  function read(start, length) {
    handle.offset = start;
    return handle.readBytes(length);
  }
  try {
    return videoStamps(read, file.size);
  } finally {
    handle.close();
  }
}

async function stampsOfPhoto({ uri, exif, fileName }) {
  const tags = await readPhotoTags(await new File(uri).bytes());
  // iOS may hand over a copy without tags, as it does from the camera, and list them beside it.
  const listed = Object.fromEntries(Object.entries(exif ?? {}).map(([name, description]) => [name, { description }]));
  return photoStamps({ ...tags, exif: { ...listed, ...tags.exif } }, fileName);
}

async function shrink(uri) {
  // Each context and each image holds a whole bitmap until it is released.
  const held = [];
  const hold = (holder) => held[held.push(holder) - 1];
  try {
    // The picker's own width and height can be those from before the photo was turned upright.
    const upright = hold(await hold(ImageManipulator.manipulate(uri)).renderAsync());
    const context = hold(ImageManipulator.manipulate(upright));
    const resized = hold(await context.resize(fitWithin(upright, MEDIA_LIMITS.photoSide)).renderAsync());
    return (await resized.saveAsync({ format: SaveFormat.JPEG, compress: 0.9 })).uri;
  } finally {
    for (const holder of held) holder.release();
  }
}

/** Shrinks a photo, or checks a video's length. The time is read first, since shrinking and compressing lose it. */
export async function readChoice(choice) {
  const { type, uri, duration, fileName } = choice;
  const timeBy = (stamps) => captureTime(stamps, deviceClock, Date.now());
  if (type !== 'video') return { type: 'photo', ...timeBy(await stampsOfPhoto(choice)), file: await shrink(uri) };
  checkVideoLength((duration ?? 0) / 1000);
  return { type, ...timeBy([...stampsOfVideo(uri), nameStamp(fileName)]), file: uri };
}
