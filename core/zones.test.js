import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addMonths, deviceDate } from './calendar.js';
import { deviceClock, setDeviceClock } from './localTime.js';
import { timeZone, zoneClock } from './zones.js';

const INSTANT = Date.parse('2026-06-30T11:00Z');

test('a zone that is only an offset is taken as Android and iOS spell it', () => {
  for (const [given, name, minutes] of [
    ['GMT+08:00', 'GMT+08:00', 480],
    ['GMT+0545', 'GMT+05:45', 345],
    [' gmt-03:30 ', 'GMT-03:30', -210],
  ]) {
    assert.equal(timeZone.parse(given), name);
    assert.equal(zoneClock(name)(INSTANT), minutes);
  }
  for (const impossible of ['GMT+15:00', 'GMT+08:60']) assert.throws(() => timeZone.parse(impossible), /Time zone/);
});

test('a device that has travelled reads its date on the new clock, and calendar sums stay as they were', (t) => {
  t.after(() => setDeviceClock(null));
  for (const [zone, minutes, date] of [
    ['Pacific/Kiritimati', 840, '2026-07-01'],
    ['GMT-12:00', -720, '2026-06-29'],
  ]) {
    setDeviceClock(zoneClock(zone));
    assert.deepEqual([deviceClock(INSTANT), deviceDate(INSTANT)], [minutes, date]);
    assert.equal(addMonths('2026-01-31', 1), '2026-02-28');
  }
});
