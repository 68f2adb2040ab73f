import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import path from 'node:path';
import { expect } from './fixtures.js';
import { layoutFaults } from './layoutFaults.js';

const AXE = readFileSync(createRequire(import.meta.url).resolve('axe-core/axe.min.js'), 'utf8');
const TALLEST_PICTURE = 4000;

async function seriousAxeFindings(page) {
  if (!(await page.evaluate(() => Boolean(window.axe)))) await page.evaluate(AXE);
  const { violations } = await page.evaluate(() => window.axe.run({ resultTypes: ['violations'] }));
  return violations
    .filter(({ impact }) => ['serious', 'critical'].includes(impact))
    .map(({ id, nodes }) => `${id}: ${nodes[0].html.slice(0, 160)}`);
}

/** Saves the screen as it is, and again on a phone tall enough for all that scrolls. */
async function savePictures(page, file) {
  await page.screenshot({ path: `${file}.png` });
  const size = page.viewportSize();
  const hidden = await page.evaluate(() =>
    Math.max(...[...document.querySelectorAll('*')].map((box) => box.scrollHeight - box.clientHeight)),
  );
  await page.setViewportSize({ ...size, height: Math.min(size.height + hidden, TALLEST_PICTURE) });
  await page.screenshot({ path: `${file}.whole.png` });
  await page.setViewportSize(size);
}

/** Fails the test, without stopping it, if what is on show is hard to read or use. SCREENSHOTS names a folder for pictures. */
export async function inspect(page, name) {
  await expect(page.getByRole('heading').first()).toBeVisible();
  await expect(page.getByRole('progressbar', { name: 'Loading' })).toHaveCount(0);
  await page.evaluate(() => document.fonts.ready);
  const faults = [...(await page.evaluate(layoutFaults)), ...(await seriousAxeFindings(page))];
  expect.soft(faults, name).toEqual([]);
  if (process.env.SCREENSHOTS) await savePictures(page, path.join(process.env.SCREENSHOTS, name));
}
