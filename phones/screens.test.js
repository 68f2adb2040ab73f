import assert from 'node:assert/strict';
import { PUSHED_SCREENS } from '../app/src/navigation/screens.js';
import { fullFamily } from '../e2e/support/fullFamily.js';
import { newFamily, onEachPhone, signIn } from './support/fixtures.js';
import { isLoading, labels, open, screenText, see, tap, until } from './support/screen.js';

const TABS = { Records: '宝宝今天', Tools: 'Vaccines', Album: 'months', Me: 'Grandmother', Home: 'Wet diaper' };

/** Each screen takes from these what it needs. */
const paramsFor = (records) => ({
  articleId: records.article.id,
  babyId: records.baby.id,
  date: records.date,
  doseId: records.dose.id,
  measurementId: records.measurement.id,
  mediaId: records.photo.id,
  mediaKey: records.photo.key,
  noteId: records.note.id,
  planId: records.plan.id,
  recipeId: records.recipe.id,
  resultId: records.result.id,
  skillId: 'full-laugh',
  stage: '6',
  vaccineId: records.dose.vaccineId,
});

onEachPhone('every tab and every pushed screen draws a full family’s records', async (phone) => {
  const records = await fullFamily(newFamily);
  await signIn(phone, records.owner);
  for (const [tab, sign] of Object.entries(TABS)) {
    await tap(phone, tab);
    await see(phone, sign);
  }

  for (const screen of Object.keys(PUSHED_SCREENS)) {
    await open(phone, screen, paramsFor(records));
    await until(phone, () => labels(phone).includes('Back') && !isLoading(phone), screen);
    assert.doesNotMatch(
      screenText(phone),
      /Something went wrong|Couldn’t load|has been deleted|No such|undefined|NaN/,
      screen,
    );
    await tap(phone, 'Back');
    await until(phone, () => !labels(phone).includes('Back'), `${screen} to close`);
  }
});

onEachPhone('the calendar, the charts, both kinds of sheet and a dialog draw', async (phone) => {
  const { owner, note } = await fullFamily(newFamily);
  await signIn(phone, owner);
  await tap(phone, 'Records');
  await tap(phone, 'Diary');
  await see(phone, '26 27 28');
  await tap(phone, 'Trends');
  await see(phone, 'Day by day');

  await tap(phone, 'Home');
  await tap(phone, 'More');
  await see(phone, 'Dry diaper');
  await tap(phone, 'Close');

  await open(phone, 'NoteEditor', { noteId: note.id });
  await tap(phone, 'Delete note');
  await see(phone, 'Delete this note?');
  await tap(phone, 'Cancel');

  await open(phone, 'Foods');
  await tap(phone, /^For a child/);
  await see(phone, 'Who is eating?');
});
