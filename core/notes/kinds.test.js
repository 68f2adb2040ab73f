import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { holds } from '../testing/property.js';
import { MOST_TILES, NOTE_KINDS, suggestedTiles, tilesWithTimers } from './kinds.js';

test('solids come to Home at six months, and bottles leave it at two years', () => {
  const offers = (kind) => (date) => suggestedTiles({ birthDate: '2024-01-10' }, date).includes(kind);
  assert.deepEqual(['2024-01-09', '2024-07-09', '2024-07-10'].map(offers('solids')), [false, false, true]);
  assert.deepEqual(['2026-01-09', '2026-01-10'].map(offers('bottle')), [true, false]);
});

test('every running timer has a tile, there are at most six, and no other tile moves', () => {
  const chosen = fc.subarray(Object.keys(NOTE_KINDS), { maxLength: MOST_TILES });
  holds(chosen, fc.subarray(['breast', 'bottle', 'solids', 'pump', 'sleep']), (before, running) => {
    const tiles = tilesWithTimers(
      before,
      running.map((kind) => NOTE_KINDS[kind]),
    );
    assert.ok(tiles.length <= MOST_TILES && running.every((kind) => tiles.includes(kind)));
    assert.ok(tiles.every((kind, place) => kind === before[place] || !before.includes(kind)));
  });
});
