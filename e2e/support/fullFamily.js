import { addDays, addMonths, deviceDate } from '#core/calendar.js';
import { aPhoto, formOf } from '../../server/features/media/testing/files.js';

const LONG_NAME = 'Maximiliana-Wilhelmina 欧阳宝宝 Featherstone';
const timeZone = 'UTC';

async function addNotes({ owner, member, baby }, date, mediaKeys) {
  const note = ({ api }, time, fields) =>
    api.post('/notes', { babyId: baby.id, occurredAt: `${date}T${time}:00Z`, timeZone, ...fields });
  await note(owner, '01:00', { category: 'sleep', endedAt: `${date}T05:45:00Z` });
  await note(member, '06:10', { category: 'feeding', details: { method: 'bottle', amountMl: 180 } });
  await note(owner, '07:00', { category: 'diaper', details: { kind: 'both' } });
  await note(member, '09:30', { category: 'milestone', text: '宝宝今天第一次自己坐起来，奶奶高兴得拍了好多照片。' });
  const feed = { category: 'feeding', details: { method: 'breast', side: 'left' }, endedAt: `${date}T12:20:00Z` };
  return note(owner, '12:00', { ...feed, text: 'Fed in the park, then watched the ducks.', mediaKeys });
}

/** Three results, oldest first. The last has every band, and a warning sign. */
async function addResults({ owner, baby }, date) {
  const sets = (await owner.api.get('/assessment-sets')).items;
  const take = (set, day, isYes, warningSigns) =>
    owner.api.post('/assessment-results', {
      babyId: baby.id,
      setId: set.id,
      answers: set.items.map((_, index) => isYes(index)),
      warningSigns,
      takenAt: `${day}T10:00:00Z`,
      timeZone,
    });
  await take(sets[1], addMonths(baby.birthDate, 5), (index) => index % 9 !== 4);
  await take(sets[2], addDays(addMonths(baby.birthDate, 6), 1), (index) => index % 4 !== 3);
  return take(sets[2], date, (index) => index > 2 && index !== 8, ['body-unusually-floppy-or-stiff']);
}

/** Gives twins with long names a record of every kind, and returns one of each. They are dated yesterday. */
export async function fullFamily(newFamily) {
  const today = deviceDate(Date.now());
  const [date, birthDate] = [addDays(today, -1), addDays(addMonths(today, -7), -9)];
  const people = await newFamily({ name: LONG_NAME, birthDate });
  const { owner, member, family, baby } = people;
  const { api } = owner;
  const [babyId, familyId] = [baby.id, family.id];
  const firstOf = async (path) => (await api.get(path)).items[0];

  await api.patch(`/families/${familyId}`, { name: 'The Featherstone-Ouyang 欧阳 family' });
  await member.api.patch('/me', { displayName: 'Grandmother Evangelina 欧阳奶奶' });
  await api.post('/babies', { familyId, name: '欧阳小宝', sex: 'm', birthDate });
  const upload = { babyId, takenAt: `${date}T12:05:00Z`, timeZone, file: await aPhoto() };
  const photo = await api.post('/media/upload', formOf(upload));
  const dose = await firstOf(`/doses?babyId=${babyId}`);
  await api.patch(`/doses/${dose.id}`, { status: 'given', givenDate: date, note: '左臂, no fever afterwards' });
  await api.post('/measurements', { babyId, date: birthDate, heightCm: 49.5, weightKg: 3.25, headCm: 34 });

  return {
    ...people,
    date,
    photo,
    dose,
    note: await addNotes(people, date, [photo.key]),
    result: await addResults(people, date),
    measurement: await api.post('/measurements', { babyId, date, heightCm: 67.5, weightKg: 7.85, headCm: 43.1 }),
    article: await firstOf('/articles'),
    officialRecipe: await firstOf('/recipes/official'),
    plan: await api.post('/plans', {
      familyId,
      title: 'Getting ready for the long journey to 奶奶家 in spring',
      participantIds: [owner.id, member.id],
      timeZone,
      tasks: [
        { title: 'Vitamin D drops after the morning feed 维生素', dueAt: `${today}T08:00:00Z`, repeat: 'daily' },
        { title: 'Book the train', dueAt: `${addDays(today, 9)}T18:00:00Z`, remind: true },
      ],
    }),
    recipe: await api.post('/recipes', {
      familyId,
      title: 'Grandmother’s pumpkin and millet porridge 南瓜小米粥',
      minAgeMonths: 6,
      ingredients: ['50 g pumpkin', '小米 20 g'],
      steps: ['Steam the pumpkin until it is soft.', 'Simmer the millet, then mash both together.'],
      visibility: 'family',
    }),
  };
}
