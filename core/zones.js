import { format } from 'date-fns-tz/format';
import { z } from 'zod';
import { DAY_MS } from './localTime.js';

const MOST_REMEMBERED_DAYS = 20_000;
const dayOffsets = new Map();

function offsetAt(zone, instant) {
  const [, sign, hours, minutes] = /([+-])(\d\d):(\d\d)/.exec(format(instant, 'xxx', { timeZone: zone }));
  return (sign === '-' ? -1 : 1) * (Number(hours) * 60 + Number(minutes));
}

function offsetAsDayStarts(zone, day) {
  const key = `${zone} ${day}`;
  if (dayOffsets.size > MOST_REMEMBERED_DAYS) dayOffsets.clear();
  if (!dayOffsets.has(key)) dayOffsets.set(key, offsetAt(zone, day * DAY_MS));
  return dayOffsets.get(key);
}

/** The clock (see localTime.js) of an IANA zone. Intl is slow, so only a day on which clocks change asks it each time. */
export const zoneClock = (zone) => (instant) => {
  const day = Math.floor(instant / DAY_MS);
  const offset = offsetAsDayStarts(zone, day);
  return offset === offsetAsDayStarts(zone, day + 1) ? offset : offsetAt(zone, instant);
};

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
