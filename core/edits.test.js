import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { changedFields, overlaps, withChanges } from './edits.js';
import { holds } from './testing/property.js';

const value = fc.constantFrom(null, 0, false, '', 'a', 'b');
const version = fc.record({
  text: value,
  steps: fc.array(value, { maxLength: 2 }),
  details: fc.record({ side: value, ml: value }),
});

test('an edit turns every earlier version into the new one, and an unchanged record has none', () =>
  holds(fc.array(version, { minLength: 1, maxLength: 3 }), version, (earlier, fields) => {
    const edit = changedFields(earlier, fields);
    for (const each of earlier) assert.equal(JSON.stringify(withChanges(each, edit)), JSON.stringify(fields));
    assert.deepEqual(changedFields([fields], structuredClone(fields)), {});
  }));

test('a key inside an object is a field of its own', () => {
  const before = { text: 'a', details: { side: 'left', ml: 60 } };
  assert.deepEqual(changedFields([before], { text: 'a', details: { side: 'left', ml: 90 } }), { 'details.ml': 90 });
  assert.deepEqual(changedFields([before], { details: null }), { 'details.side': null, 'details.ml': null });
  assert.deepEqual(
    ['details', 'details.side', 'details.sides', 'text'].map((name) => overlaps(name, 'details.side')),
    [true, true, false, false],
  );
});
