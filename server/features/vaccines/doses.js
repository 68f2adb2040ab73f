import { isScheduled, reviseSchedule } from '#core/vaccines/schedule.js';
import { babyKind, defineKind } from '../../platform/records/kinds.js';
import { insertRow, updateRow, withRow } from '../../platform/records/writes.js';

const present = ({ standing: _, isDateChosen: __, ...dose }) => ({ ...dose, remind: Boolean(dose.remind) });
const scheduledIn = (db) => db('doses').where({ standing: 'scheduled' });

export const doseKind = defineKind({
  name: 'dose',
  label: 'vaccine dose',
  plural: 'vaccine doses',
  counted: { status: 'given' },
  table: 'doses',
  ofBaby: true,
  editedTogether: ['status', 'givenDate'],
  present,
  // To phones, a dose that leaves the schedule looks deleted.
  load: async (db, ids) => (await scheduledIn(db).whereIn('id', ids)).map(present),
  diary: { section: 'doses', dateColumn: 'givenDate', orderBy: 'dueDate' },
});

/** For edits, which may reach a dose outside the schedule, or put it there. It loads as `{ dose }`, or `{}`. */
export const editedDoseKind = {
  ...doseKind,
  load: async (db, ids) =>
    (await db('doses').whereIn('id', ids)).map((row) => (isScheduled(row) ? { dose: present(row) } : {})),
};

export const scheduleOf = async (db, babyId) =>
  (await scheduledIn(db).where({ babyId }).orderBy(['dueDate', 'id'])).map(present);

/** Every vaccine ever published, since a schedule may still hold a retired one. */
export const readCatalogue = async ({ app, db }) => [...(await app.content.read(db, 'vaccines')).byId.values()];

const revisionOf = async ({ app, db }, baby, choices) =>
  reviseSchedule({
    catalogue: await readCatalogue({ app, db }),
    stored: await db('doses').where({ babyId: baby.id }),
    baby,
    choices,
  });

export async function updateSchedule(write, baby, choices) {
  const { created, updated } = await revisionOf(write, baby, choices);
  for (const dose of created) await insertRow(write, doseKind, { ...dose, babyId: baby.id });
  for (const { dose, fields } of updated) await updateRow(write, doseKind, dose, fields);
}

/** A publication does not visit every family, so each schedule takes in a new catalogue when it is next read. */
export async function followCatalogue(request) {
  const { server: app, access } = request;
  const baby = await app.db('babies').where({ id: access.id }).first();
  if (!baby) return;
  const { created, updated } = await revisionOf({ app, db: app.db }, baby);
  if (created.length || updated.length) await withRow(request, babyKind, updateSchedule);
}
