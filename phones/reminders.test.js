import assert from 'node:assert/strict';
import { addDays, deviceDate } from '#core/calendar.js';
import { newFamily, onEachPhone, signIn } from './support/fixtures.js';
import { open, see, tap, type, until } from './support/screen.js';
import { pickMoment } from './support/system.js';

onEachPhone('a reminder is set, opens its plan from a closed app, and goes once it is done', async (phone) => {
  const { owner } = await newFamily();
  const dueAt = Date.parse(`${addDays(deviceDate(Date.now()), 3)}T18:30Z`);
  const scheduled = () => [...phone.reminders.values()].find(({ content }) => content.body.includes('Buy vitamins'));
  await signIn(phone, owner);
  await open(phone, 'PlanEditor');
  await type(phone, 'Title', 'Errands');
  await type(phone, 'What to do', 'Buy vitamins');
  await pickMoment(phone, 'Due date', dueAt);
  await pickMoment(phone, 'Due time', dueAt);
  await tap(phone, 'Save');

  const reminder = await until(phone, () => phone.mayNotify && scheduled());
  assert.equal(reminder.trigger.timestamp, dueAt);
  if (phone.system === 'android') assert.ok(phone.channels.has(reminder.trigger.channelId));

  phone.start({ reminder });
  await see(phone, 'Errands');
  await tap(phone, /^Buy vitamins/);
  await until(phone, () => !scheduled());
});
