// Hermes keeps the offset that it started with, and React Native never tells it of another.
import { setDeviceClock } from '#core/localTime.js';
import { zoneClock } from '#core/zones.js';
import { deviceZone } from '../../../utils/when';
import { onWake } from './wake';

const LOOK_EVERY_MS = 20_000;

/** Hermes on iOS refuses some real names. The server knows them, and still files each record on its right day. */
function clockIfKnown(zone) {
  try {
    zoneClock(zone)(Date.now());
    return zoneClock(zone);
  } catch {
    return null;
  }
}

/** Keeps the device's clock in the zone that the phone is in. No event tells of a change. */
export function followTravel() {
  const startedIn = deviceZone();
  function look() {
    const zone = deviceZone();
    setDeviceClock(zone === startedIn ? null : clockIfKnown(zone));
  }
  onWake(look);
  setInterval(look, LOOK_EVERY_MS);
}
