import assert from 'node:assert/strict';
import { test } from 'node:test';
import { describeRange, readQuantity, showQuantity, showTotalVolume, unitsOfRegion } from './units.js';

test('amounts are read as people type them', () => {
  for (const [kind, typed, usual, metric] of [
    ['volume', '6 oz', 'ml', 177.4],
    ['volume', ' 6 FL. OZ ', 'ml', 177.4],
    ['volume', '6', 'oz', 177.4],
    ['volume', '120ml', 'oz', 120],
    ['volume', '1,000', 'ml', 1000],
    ['volume', '1.000 ml', 'ml', 1000],
    ['volume', '１２０', 'ml', 120],
    ['volume', '7,5', 'ml', 7.5],
    ['weight', '22 lb', 'kg', 9.979],
    ['weight', '22', 'lb', 9.979],
    ['weight', '7 lb 4 oz', 'kg', 3.289],
    ['weight', '7lbs, 4', 'kg', 3.289],
    ['weight', '3,520', 'kg', 3.52],
    ['weight', '3,520 g', 'lb', 3.52],
    ['length', '20.5"', 'cm', 52.07],
    ['temperature', '100.4 °F', '°C', 38],
    ['temperature', '100.4', '°C', 38],
    ['temperature', '38,6', '°F', 38.6],
    ['temperature', '38.6℃', '°F', 38.6],
  ]) {
    assert.equal(readQuantity(kind, typed, usual), metric, typed);
  }
});

test('what is not an amount of the kind is not guessed at', () => {
  for (const typed of ['', '7,5,1', '6 kg', 'oz', '6 4', '1e3', '.', '4½', '7 lb 4 oz']) {
    assert.equal(readQuantity('volume', typed), NaN, typed);
  }
});

test('every amount typed in ounces, pounds, inches or °F is shown again as typed', () => {
  const comesBack = (kind, unit, typed) => assert.equal(showQuantity(kind, readQuantity(kind, typed), unit), typed);
  for (let hundredths = 4; hundredths <= 3380; hundredths += 1) comesBack('volume', 'oz', `${hundredths / 100} oz`);
  for (let hundredths = 1000; hundredths <= 5100; hundredths += 1) comesBack('length', 'in', `${hundredths / 100} in`);
  for (let tenths = 900; tenths <= 1100; tenths += 1) comesBack('temperature', '°F', `${tenths / 10} °F`);
  for (let pounds = 1; pounds <= 77; pounds += 1) {
    comesBack('weight', 'lb', `${pounds} lb`);
    for (let tenths = 1; tenths < 160; tenths += 1) comesBack('weight', 'lb', `${pounds} lb ${tenths / 10} oz`);
  }
});

test('six bottles of 6 oz add up to 36 oz', () => {
  assert.equal(showTotalVolume(6 * 177.4, 'oz'), '36 oz');
  assert.equal(showTotalVolume(6 * 177.4), '1064 ml');
});

test('a range is told in the reader’s unit, with ends that are accepted', () => {
  assert.equal(describeRange('weight', { min: 0.5, max: 35 }), 'between 0.5 and 35 kg');
  assert.equal(describeRange('weight', { min: 0.5, max: 35 }, 'lb'), 'between 1.2 and 77.1 lb');
});

test('the region chooses the units', () => {
  assert.deepEqual(
    ['US', 'GB', 'CN', null].map((region) => unitsOfRegion(region).volume),
    ['oz', 'ml', 'ml', 'ml'],
  );
});
