import { format } from 'date-fns-tz/format';
import { z } from 'zod';
import { DAY_MS } from './localTime.js';
import { remembered } from './remembered.js';

const MOST_REMEMBERED_ZONES = 50;

function offsetAt(zone, instant) {
  const [, sign, hours, minutes] = /([+-])(\d\d):(\d\d)/.exec(format(instant, 'xxx', { timeZone: zone }));
  return (sign === '-' ? -1 : 1) * (Number(hours) * 60 + Number(minutes));
}

/** The clock (see localTime.js) of an IANA zone. Intl is slow, so only a day on which clocks change asks it each time. */
export const zoneClock = remembered((zone) => {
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
