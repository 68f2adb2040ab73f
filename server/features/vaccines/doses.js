import { isOptional, isPartlyGiven } from '#core/vaccines/choices.js';
import { catalogueFor, programmeOf } from '#core/vaccines/programmes.js';
import { isScheduled, reviseSchedule } from '#core/vaccines/schedule.js';
import { prepared } from '../../platform/database/prepared.js';
import { babyKind, defineKind } from '../../platform/records/kinds.js';
import { insertRow, updateRow, withRow } from '../../platform/records/writes.js';
import { collectionNameOf } from './collection.js';

const present = ({ scheduleState: _, isDateChosen: __, ...dose }) => ({ ...dose, remind: Boolean(dose.remind) });
const scheduledIn = (db) => db('doses').where({ scheduleState: 'scheduled' });
const findSchedule = prepared((db, { babyId }) => scheduledIn(db).where({ babyId }).orderBy(['dueDate', 'id']));
const findStored = prepared((db, { babyId }) => db('doses').where({ babyId }));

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

export const scheduleOf = async (db, babyId) => (await findSchedule(db, { babyId })).map(present);

/** Every vaccine ever published in the baby's programme, since a schedule may still hold a retired one. */
export async function readCatalogue({ app, db }, baby) {
  const { byId } = await app.content.read(db, collectionNameOf(programmeOf(baby)));
  return catalogueFor(baby, [...byId.values()]);
}

const revisionOf = async ({ app, db }, baby, choices) =>
  reviseSchedule({
    catalogue: await readCatalogue({ app, db }, baby),
    stored: await findStored(db, { babyId: baby.id }),
    baby,
    choices,
  });

export async function updateSchedule(write, baby, choices) {
  const { created, updated } = await revisionOf(write, baby, choices);
  for (const dose of created) await insertRow(write, doseKind, { ...dose, babyId: baby.id });
  for (const { dose, fields } of updated) await updateRow(write, doseKind, dose, fields);
}

/** In a new programme, an optional vaccine stays only if its course has begun. */
export async function babySaved(write, baby, before) {
  if (!before || before.programme === baby.programme) return updateSchedule(write, baby);
  const doses = await scheduleOf(write.db, baby.id);
  const optional = (await readCatalogue(write, baby)).filter(isOptional);
  return updateSchedule(write, baby, new Map(optional.map((vaccine) => [vaccine.id, isPartlyGiven(vaccine, doses)])));
}

/** A publication does not visit every family, so each schedule takes in a new catalogue when it is next read. */
export async function followCatalogue(request) {
  const { server: app, access } = request;
  const [baby] = await babyKind.rows.find(app.db, { ids: [access.id] });
  if (!baby) return;
  const { created, updated } = await revisionOf({ app, db: app.db }, baby);
  if (created.length || updated.length) await withRow(request, babyKind, updateSchedule);
}
