import { expect, test } from './support/fixtures.js';
import { button, byTestId, openTab, tap, text, writeNote } from './support/screen.js';

test('a toast follows from screen to screen, above the player and a footer', async ({ newFamily, openPhone }) => {
  const { owner } = await newFamily({ birthDate: '2026-01-01' });
  const time = new Date('2026-07-12T09:00:00Z');
  const page = await openPhone(owner, { time, path: '/app/tools/listen' });
  const player = page.getByRole('region', { name: 'Player' });
  async function expectToastAbove(bar) {
    const [under, toast] = [await bar.boundingBox(), await page.getByRole('alert').boundingBox()];
    expect(toast.y + toast.height).toBeLessThanOrEqual(under.y);
  }
  await tap(page, /^Play Twinkle/);
  await player.waitFor();
  await openTab(page, 'Home');
  await button(page, 'Start the assessment').waitFor();
  // The toast's own timer must not depend on the machine's speed.
  await page.evaluate(() => {
    const { setTimeout: schedule } = window;
    window.setTimeout = (work, delay) => schedule(work, delay >= 5000 ? delay * 100 : delay);
  });
  await tap(page, 'Wet diaper');
  await expectToastAbove(player);
  await tap(page, 'Start the assessment');
  await expectToastAbove(button(page, 'Skip 5 for now'));
  await page.clock.fastForward('15:00');
  await expect(text(page, 'Wet diaper saved')).toHaveCount(0);
});

test('a dialog takes the keyboard, and Escape cancels it', async ({ newFamily, openPhone }) => {
  const page = await openPhone((await newFamily()).owner);
  await writeNote(page, 'Keep me');
  await byTestId(page, 'note').getByRole('button').click();
  await tap(page, 'Delete note');
  await expect(button(page, 'Cancel')).toBeFocused();
  await page.keyboard.press('Escape');
  await expect(page.getByRole('alertdialog')).toHaveCount(0);
  await expect(button(page, 'Delete note')).toBeVisible();
});
