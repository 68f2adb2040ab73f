import assert from 'node:assert/strict';
import { addDays, addMonths, deviceDate } from '#core/calendar.js';
import { fixedClock, wallTime } from '#core/localTime.js';
import { firstOnServer, newFamily, onEachPhone, signIn } from './support/fixtures.js';
import { hear, open, screenText, see, seeGone, tap, type, until } from './support/screen.js';
import { pickMoment } from './support/system.js';

onEachPhone('a note logged offline outlasts a restart, and is sent when the signal returns', async (phone) => {
  const { owner, member, baby } = await newFamily();
  const notes = async () => (await member.api.get(`/notes?babyId=${baby.id}`)).items;
  await signIn(phone, owner);
  await see(phone, 'Add your first note');
  await until(phone, () => [...phone.stored.values()].join().includes('Mia'), 'the family to be kept on the phone');
  phone.app.setSignal(false);
  await tap(phone, /^Wet diaper/);
  await hear(phone, 'Wet diaper saved');

  phone.start();
  await see(phone, 'Pending');
  assert.deepEqual(await notes(), []);

  phone.app.setSignal(true);
  await seeGone(phone, 'Pending');
  assert.deepEqual(
    (await notes()).map(({ details }) => details),
    [{ kind: 'wet' }],
  );

  const occurredAt = new Date().toISOString();
  await member.api.post('/notes', {
    babyId: baby.id,
    category: 'milestone',
    text: 'Waved',
    occurredAt,
    timeZone: 'UTC',
  });
  await see(phone, 'Waved');
});

onEachPhone('an assessment is taken, and the phone shows the scores that the server keeps', async (phone) => {
  const { owner, baby } = await newFamily({ birthDate: addDays(addMonths(deviceDate(Date.now()), -6), -10) });
  await signIn(phone, owner);
  await tap(phone, 'Start the assessment');
  for (let page = 0; page < 5; page += 1) {
    await see(phone, `Step ${page + 1} of`);
    for (let question = 0; question < 5; question += 1) await tap(phone, page + question ? 'Yes' : 'Not yet', question);
    await tap(phone, 'Next');
  }
  await tap(phone, 'See the result');
  await hear(phone, 'Tick a sign, or “None of these” at the end.');
  await tap(phone, 'None of these');
  await tap(phone, 'See the result');

  await see(phone, 'Score 80');
  const { scores } = await firstOnServer(phone, owner, `/assessment-results?babyId=${baby.id}`);
  assert.deepEqual(Object.values(scores), [80, 100, 100, 100, 100]);
});

onEachPhone('after travel, with no restart, times are shown and picked on the new clock', async (phone) => {
  const { owner, baby } = await newFamily();
  await signIn(phone, owner);
  function travel(zone) {
    phone.app.leave();
    phone.timeZone = zone;
    phone.app.comeBack();
  }

  travel('Pacific/Honolulu');
  await tap(phone, /^Wet diaper/);
  const { occurredAt, utcOffsetMinutes } = await firstOnServer(phone, owner, `/notes?babyId=${baby.id}`);
  assert.equal(utcOffsetMinutes, -600);
  await see(phone, wallTime(Date.parse(occurredAt), fixedClock(-600)).slice(11));
  assert.doesNotMatch(screenText(phone), /Honolulu time/);

  travel(phone.system === 'ios' ? 'GMT+0800' : 'GMT+08:00');
  await open(phone, 'NoteEditor', { category: 'milestone' });
  await type(phone, /./, 'First flight');
  await pickMoment(phone, 'When date', Date.parse('2025-03-02T00:30+08:00'));
  await pickMoment(phone, 'When time', Date.parse('2025-01-15T06:45+08:00'));
  await tap(phone, 'Save');
  const flight = await firstOnServer(phone, owner, `/notes?babyId=${baby.id}&category=milestone`);
  assert.deepEqual(
    [flight.occurredAt, flight.localDate, flight.timeZone],
    ['2025-03-01T22:45:00.000Z', '2025-03-02', 'GMT+08:00'],
  );
});
