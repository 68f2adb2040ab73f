import { expect, test } from './support/fixtures.js';
import { button, openTab, tap, text } from './support/screen.js';

test('the keyboard never reaches a covered screen or a closed tab', async ({ newFamily, openPhone }) => {
  const page = await openPhone((await newFamily()).owner);
  await button(page, 'Wet diaper').waitFor();
  await openTab(page, 'Tools');
  await tap(page, 'Plans');
  await button(page, 'Make a plan').waitFor();

  const reached = [];
  while (reached.length < 30) {
    await page.keyboard.press('Tab');
    reached.push(await page.evaluate(() => document.activeElement.closest('button')?.textContent));
  }
  expect(reached.join()).toContain('Make a plan');
  expect(reached.join()).not.toMatch(/Wet diaper|Vaccines/);
});

test('going back returns to the place that was left', async ({ newFamily, openPhone }) => {
  const page = await openPhone((await newFamily()).owner, {
    path: '/app/tools',
    viewport: { width: 320, height: 400 },
  });
  const tile = button(page, 'News');
  await tile.waitFor();
  await expect(tile).not.toBeInViewport();
  await tile.click();
  await expect(text(page, 'Growing up')).toHaveCount(0);
  await tap(page, 'Back');
  await expect(tile).toBeInViewport();
});
