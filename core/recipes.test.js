import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { withoutMarker } from './recipes.js';
import { holds } from './testing/property.js';

const LINES = ['Steam.', '1 pear', '1.5 cups water', '2-3 florets', '1:2 rice to water', '10 minutes', '蒸熟', '3.'];

test('a typed number or bullet is dropped, and an amount is kept', () => {
  const markers = fc.constantFrom('', '1. ', '12) ', '(3) ', '1、', 'Step 2: ', '第一步：', '① ', '- ', '• ');
  holds(markers, fc.constantFrom(...LINES), (marker, line) => assert.equal(withoutMarker(marker + line), line));
  assert.equal(withoutMarker('1.Steam'), 'Steam');
});
