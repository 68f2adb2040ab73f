import { aResult } from '../../server/features/assessments/testing/results.js';
import { byTestId, tap } from './screen.js';

export const AREAS = ['language', 'cognitive', 'fine', 'gross', 'social'];

export const question = (page, index) => byTestId(page, 'question').nth(index);
export const answer = (page, index, name) => question(page, index).getByRole('radio', { name, exact: true }).click();
export const tick = (page, name) => page.getByRole('checkbox', { name }).click();
export const resultsOf = async ({ api }, baby) => (await api.get(`/assessment-results?babyId=${baby.id}`)).items;

/** Answers the pages of `areas`. `yeses` says how many get "Yes", where it is not all five. */
export async function answerAreas(page, yeses = {}, areas = AREAS) {
  for (const area of areas) {
    for (let index = 0; index < 5; index += 1)
      await answer(page, index, index < (yeses[area] ?? 5) ? 'Yes' : 'Not yet');
    await tap(page, 'Next');
  }
}

export async function finishWithNoSigns(page) {
  await tick(page, 'None of these');
  await tap(page, 'See the result');
}

/** Stores a result on the stage that starts at `months`. */
export async function addResult({ api }, baby, months, fields) {
  const set = (await api.get('/assessment-sets')).items.find(({ ageFromMonths }) => ageFromMonths === months);
  return api.post('/assessment-results', aResult(baby, set, fields));
}

/** Only the API is cut off: in a real browser the service worker supplies the screens' code. */
export const cutOffApi = (page) =>
  page.route('**', (route) =>
    ['xhr', 'fetch'].includes(route.request().resourceType()) && !route.request().url().includes('/_expo/')
      ? route.abort()
      : route.continue(),
  );

export async function reconnect(page) {
  await page.unrouteAll();
  await page.reload();
}
