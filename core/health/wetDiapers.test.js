import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays } from '../calendar.js';
import { expectedWetDiapers } from './wetDiapers.js';

test('the expected wet diapers rise over the first week, and end after four', () => {
  const onDay = (day) => expectedWetDiapers({ birthDate: '2026-03-01' }, addDays('2026-03-01', day - 1));
  assert.deepEqual([0, 1, 2, 3, 4, 5, 6, 7, 28, 29].map(onDay), [null, 1, 1, 3, 3, 5, 5, 6, 6, null]);
});
