import { MINUTE_MS, toIso } from '#core/localTime.js';
import { expect } from './fixtures.js';
import { byTestId, field } from './screen.js';

export const NOON = Date.parse('2026-06-10T12:00:00Z');
export const minute = (minutes) => toIso(NOON + minutes * MINUTE_MS);

export const notesOf = async ({ owner, baby }) => (await owner.api.get(`/notes?babyId=${baby.id}`)).items;
export const post = ({ owner, baby }, fields) =>
  owner.api.post('/notes', { babyId: baby.id, category: 'other', timeZone: 'UTC', ...fields });
export const addTwin = ({ owner, family, baby }) =>
  owner.api.post('/babies', { familyId: family.id, name: 'Leo', sex: 'm', birthDate: baby.birthDate });

/** The owner's and the member's Home, loaded, with their clocks at NOON. */
export async function openHomes(openPhone, { owner, member }, options) {
  const pages = await Promise.all([owner, member].map((person) => openPhone(person, { time: NOON, ...options })));
  for (const page of pages) await expect(byTestId(page, 'last-diaper')).toContainText(/None yet|ago|now/);
  return pages;
}

export const pass = (minutes, ...pages) =>
  Promise.all(pages.map((page) => page.clock.fastForward(minutes * MINUTE_MS)));
export const setOffline = (isOffline, ...pages) =>
  Promise.all(pages.map((page) => page.context().setOffline(isOffline)));
export const chooseCategory = (page, label) => field(page, 'Category').selectOption({ label });
