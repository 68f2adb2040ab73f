import { format } from 'date-fns-tz/format';
import { z } from 'zod';
import { DAY_MS, fixedClock } from './localTime.js';
import { remembered } from './remembered.js';

const MOST_REMEMBERED_ZONES = 50;

// A phone whose network gave it only an offset reports "GMT+08:00" (Android) or "GMT+0800" (iOS). Intl knows neither.
const OFFSET_ZONE = /^GMT([+-](?:0\d|1[0-4])):?([0-5]\d)$/i;

function minutesIn(offset) {
  const [, sign, hours, minutes] = /([+-])(\d\d):?(\d\d)/.exec(offset);
  return Number(sign + hours) * 60 + Number(sign + minutes);
}

const offsetAt = (zone, instant) => minutesIn(format(instant, 'xxx', { timeZone: zone }));

/** The clock (see localTime.js) of a zone. Intl is slow, so only a day on which clocks change asks it each time. */
export const zoneClock = remembered((zone) => {
  if (OFFSET_ZONE.test(zone)) return fixedClock(minutesIn(zone));
  const asDayStarts = remembered((day) => offsetAt(zone, day * DAY_MS));
  return (instant) => {
    const day = Math.floor(instant / DAY_MS);
    const offset = asDayStarts(day);
    return offset === asDayStarts(day + 1) ? offset : offsetAt(zone, instant);
  };
}, MOST_REMEMBERED_ZONES);

const canonicalZones = new Map();

// Intl formatters are slow to build and are cached by name, so each zone is reduced to one spelling.
function canonicalZone(name) {
  const key = name.trim().toLowerCase();
  if (OFFSET_ZONE.test(key)) return key.replace(OFFSET_ZONE, 'GMT$1:$2');
  try {
    if (!canonicalZones.has(key)) {
      canonicalZones.set(key, new Intl.DateTimeFormat('en', { timeZone: key }).resolvedOptions().timeZone);
    }
    return canonicalZones.get(key);
  } catch {
    return null;
  }
}

const ZONE_MESSAGE = 'Time zone must be a name like Europe/Berlin.';

export const timeZone = z.string(ZONE_MESSAGE).transform(canonicalZone).refine(Boolean, ZONE_MESSAGE);
