import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { noteAt } from '../testing/notes.js';
import { holds } from '../testing/property.js';
import { CUSTOMARY, showQuantity } from '../units.js';
import { noteHeadline, showLength, sideFacts } from './facts.js';

const START = Date.parse('2026-03-01T03:00:00Z');
const inCustomary = (kind, metric) => showQuantity(kind, metric, CUSTOMARY[kind]);

test('a note’s headline gives its details in the reader’s units', () => {
  for (const [category, details, show, expected] of [
    ['feeding', { method: 'bottle', amountMl: 120 }, showQuantity, 'Bottle · 120 ml'],
    ['feeding', { side: 'left' }, showQuantity, 'Feeding · left side'],
    ['feeding', { method: 'bottle', amountMl: 177.4, milk: 'formula' }, inCustomary, 'Bottle · 6 oz formula'],
    ['health', { temperatureC: 38.6 }, inCustomary, 'Temperature · 101.5 °F'],
    ['health', { medicine: 'Calpol', dose: '2.5 ml' }, inCustomary, 'Medicine · Calpol 2.5 ml'],
    ['other', null, showQuantity, 'Note'],
  ]) {
    assert.equal(noteHeadline(noteAt(START, category, details), show), expected);
  }
});

test('the minutes shown for two sides add up to the length shown', () => {
  const seconds = fc.integer({ min: 90, max: 3600 });
  holds(seconds, seconds, (leftSec, rightSec) => {
    const note = noteAt(START, 'feeding', { method: 'breast', leftSec, rightSec });
    const [left, right, whole] = [...sideFacts(note), showLength(note)].map((words) => {
      const [hours, minutes] = [/(\d+) h/, /(\d+) min/].map((unit) => Number(unit.exec(words)?.[1] ?? 0));
      return hours * 60 + minutes;
    });
    assert.equal(left + right, whole);
  });
});
