import { answerAreas, finishWithNoSigns } from './support/assessments.js';
import { expect, test } from './support/fixtures.js';
import { makePlan, pendingBodies } from './support/plans.js';
import { button, tap, text } from './support/screen.js';

/** Opens Home in a browser that has never been asked. `prompts()` counts the times that it is. */
async function openUnasked(openPhone, person) {
  const page = await openPhone(person, { path: '/health', time: '2026-07-12T10:00:00Z' });
  await page.addInitScript(() => {
    window.prompts = 0;
    Object.defineProperty(Notification, 'permission', { get: () => (window.prompts ? 'granted' : 'default') });
    Notification.requestPermission = async () => ((window.prompts += 1), 'granted');
  });
  await page.goto('/');
  return { page, prompts: () => page.evaluate(() => window.prompts) };
}

test('Home never asks for notifications, and a result offers them', async ({ newFamily, openPhone }) => {
  const { owner } = await newFamily({ birthDate: '2026-01-10' });
  const { page, prompts } = await openUnasked(openPhone, owner);
  await expect.poll(() => pendingBodies(page, 'assessment')).toEqual(['Mia’s 9-month assessment is open.']);
  await expect(button(page, 'Allow notifications')).toHaveCount(0);
  await tap(page, 'Start the assessment');
  await answerAreas(page);
  await finishWithNoSigns(page);
  await expect(text(page, 'Want a reminder when the next assessment is due?')).toBeVisible();
  expect(await prompts()).toBe(0);
  await tap(page, 'Allow notifications');
  await expect(button(page, 'Allow notifications')).toHaveCount(0);
  expect(await prompts()).toBe(1);
});

test('a member who is given a task is offered its reminder, and may decline', async ({ newFamily, openPhone }) => {
  const ours = await newFamily();
  await makePlan(ours, ours.member, [{ title: 'Bath', dueAt: '2026-07-12T18:00:00Z', remind: true }]);
  const { page, prompts } = await openUnasked(openPhone, ours.member);
  await expect(text(page, 'Want a reminder when your tasks are due?')).toBeVisible();
  await tap(page, 'No thanks');
  await expect(button(page, 'Allow notifications')).toHaveCount(0);
  expect(await prompts()).toBe(0);
});
