// When a photo or video was taken. A stamp is a time as a file writes it: "2023:12:30 23:04:21",
// "2025-06-21T07:45:00+02:00", "2025-10-05 08:00:00 UTC", or a date alone.
import { isCalendarDate } from './calendar.js';
import { fixedClock, instantAt, isInFuture, toIso } from './localTime.js';

const STAMP =
  /^\s*(\d{4})[-:/.] ?(\d\d?)[-:/.] ?(\d\d?)(?:[T ]+(\d\d?): ?([0-5]?\d)(?:: ?([0-5]?\d)(?:\.\d+)?)? ?(?:(Z|UTC)|([+-])(0\d|1[0-4]):?([0-5]\d))?)?(?!\d)/;
const NAMED_TIME =
  /(?:^|\D)(20\d\d)([-_.]?)(\d\d)\2(\d\d)(?:[-_ T]| at )?([01]\d|2[0-3]|\d)[-_.:]?([0-5]\d)[-_.:]?([0-5]\d)\d{0,3}(?!\d)\s?([AP]M)?/i;
const NAMED_DAY = /(?:^|\D)(20\d\d)([-_.]?)(\d\d)\2(\d\d)(?!\d)/;
// WeChat and Facebook name a saved file by the milliseconds since 1970.
const NAMED_INSTANT = /^(?:mmexport|wx_camera_|FB_IMG_|FB_VID_)(1\d{12})(?!\d)/;

const twoDigits = (number) => String(number).padStart(2, '0');

function readStamp(stamp, clock, now) {
  const [, year, month, day, hour = 12, minute = 0, second = 0, utc, sign, hours, minutes] = STAMP.exec(stamp) ?? [];
  const date = [year, month, day].map(twoDigits).join('-');
  if (year <= 1970 || hour > 24 || !isCalendarDate(date)) return null;
  const where = sign ? fixedClock(Number(`${sign}1`) * (hours * 60 + Number(minutes)) || 0) : clock;
  // Some Android cameras write the hour after midnight as 24.
  const wall = `${date}T${twoDigits(hour % 24)}:${twoDigits(minute)}`;
  const instant = instantAt(wall, utc ? fixedClock(0) : where) + second * 1000;
  return isInFuture(toIso(instant), now) ? null : { takenAt: toIso(instant), utcOffsetMinutes: where(instant) };
}

/**
 * `{ takenAt, utcOffsetMinutes }` by the first stamp that can be right, or null. A stamp's own offset keeps the file on
 * the day of the place where it was taken; without one, `clock` stands for that place.
 */
export const captureTime = (stamps, clock, now) =>
  stamps.map((stamp) => readStamp(stamp, clock, now)).find(Boolean) ?? null;

/** The stamp in a name such as IMG-20250714-WA0003.jpg or "Screenshot 2025-07-14 at 9.30.00 PM.png". */
export function nameStamp(name) {
  const [, instant] = NAMED_INSTANT.exec(name) ?? [];
  if (instant) return toIso(Number(instant));
  const [, year, , month, day, hour, minute, second, half] = NAMED_TIME.exec(name) ?? NAMED_DAY.exec(name) ?? [];
  if (!hour) return year && `${year}-${month}-${day}`;
  const hourOfDay = half ? (hour % 12) + (/P/i.test(half) ? 12 : 0) : hour;
  // A Pixel names its files in UTC.
  return `${year}-${month}-${day} ${hourOfDay}:${minute}:${second}${name.startsWith('PXL_') ? 'Z' : ''}`;
}

/** A photo's stamps, best first, from what photoTags.js has read. When it was last edited is only a last resort. */
export function photoStamps({ exif = {}, xmp = {} }, name) {
  const inExif = (time, offset) => exif[time] && `${exif[time].description}${exif[offset]?.description ?? ''}`;
  return [
    inExif('DateTimeOriginal', 'OffsetTimeOriginal'),
    xmp.DateTimeOriginal?.description,
    xmp.DateCreated?.description,
    inExif('DateTimeDigitized', 'OffsetTimeDigitized'),
    xmp.CreateDate?.description,
    nameStamp(name),
    inExif('DateTime', 'OffsetTime'),
  ];
}
