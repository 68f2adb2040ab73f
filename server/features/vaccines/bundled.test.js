import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { parse } from 'csv-parse/sync';
import { anyDate, holds } from '#core/testing/property.js';
import { reviewDoses } from '#core/vaccines/cautions.js';
import { catalogueFor, NATIONAL_PROGRAMMES } from '#core/vaccines/programmes.js';
import { isScheduled, reviseSchedule } from '#core/vaccines/schedule.js';
import fc from 'fast-check';
import { startTestServer } from '../../testing/server.js';

const { owner } = await (await startTestServer()).newFamily();
const catalogueOf = async (programme) => (await owner.get(`/vaccines?programme=${programme}`)).items;

for (const programme of NATIONAL_PROGRAMMES) {
  test(`${programme}: the edition is named, and every later dose states its gap`, async () => {
    const catalogue = await catalogueOf(programme);
    assert.match(catalogue[0].edition, /20\d\d edition/);
    for (const { id, doses } of catalogue)
      for (const { index, gapMonths, gapDays } of doses.slice(1)) assert.ok(gapMonths || gapDays, `${id} ${index}`);
  });

  test(`${programme}: no dose is held back or questioned when each is given on its due date`, async () => {
    const published = await catalogueOf(programme);
    holds(anyDate, fc.constantFrom(...published.map(({ id }) => id)), (birthDate, chosenId) => {
      const baby = { birthDate, sex: 'f' };
      const catalogue = catalogueFor(baby, published);
      const { created } = reviseSchedule({ catalogue, baby, stored: [], choices: new Map([[chosenId, true]]) });
      const reviewed = reviewDoses(created.filter(isScheduled), { catalogue, birthDate, today: birthDate });
      assert.deepEqual(
        reviewed.filter(({ caution }) => caution),
        [],
      );
    });
  });
}

/** `[months, days]`, from "6 months", "4 weeks" or "28 days". */
function readSpan(text) {
  const amount = parseInt(text) || 0;
  return text.includes('month') ? [amount, 0] : [0, text.includes('week') ? amount * 7 : amount];
}

test('China’s catalogue has every least age and gap of the national programme and the product labels', async () => {
  const catalogue = await catalogueOf('cn');
  const rows = parse(readFileSync(new URL('testing/least-ages-and-gaps.csv', import.meta.url)), { from: 2 });
  assert.equal(rows.length, catalogue.flatMap(({ doses }) => doses).length);
  for (const [id, index, leastAge, gap] of rows) {
    const step = catalogue.find((vaccine) => vaccine.id === id).doses[index - 1];
    const { ageMonths, fromMonths = ageMonths, fromWeeks, gapMonths = 0, gapDays = 0 } = step;
    assert.deepEqual([gapMonths, gapDays], readSpan(gap), `${id} ${index}`);
    if (leastAge)
      assert.deepEqual(fromWeeks ? [0, fromWeeks * 7] : [fromMonths, 0], readSpan(leastAge), `${id} ${index}`);
  }
});
