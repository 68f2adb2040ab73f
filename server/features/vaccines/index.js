import { object, parse, requiredText } from '#core/fields.js';
import { latestDateAt } from '#core/localTime.js';
import { RuleError } from '#core/RuleError.js';
import { isOptional, obstacleToAdding } from '#core/vaccines/choices.js';
import { applyDoseEdit, doseFields } from '#core/vaccines/schema.js';
import { membersOf, ownerOf, signedIn } from '../../platform/http/access.js';
import { conflict, notFound } from '../../platform/http/errors.js';
import { wholeList } from '../../platform/http/paging.js';
import { editRecord } from '../../platform/records/edits.js';
import { babyKind } from '../../platform/records/kinds.js';
import { loadRecord, readRecord, updateRow, withRow } from '../../platform/records/writes.js';
import { collection } from './collection.js';
import { doseKind, editedDoseKind, followCatalogue, readCatalogue, scheduleOf, updateSchedule } from './doses.js';

const doseEdit = doseFields.partial();
const vaccineChoice = object({ vaccineId: requiredText('The vaccine', 100).toLowerCase() });

async function editDose(write, row, edit) {
  const baby = await loadRecord(write, babyKind, row.babyId);
  const dose = applyDoseEdit(row, edit, baby.birthDate, latestDateAt(Date.now()));
  await updateRow(write, doseKind, row, {
    ...dose,
    isDateChosen: Boolean(row.isDateChosen) || dose.dueDate !== row.dueDate,
    standing: dose.status === 'given' ? 'scheduled' : row.standing,
  });
  // A dose that is no longer given may have been replaced or re-dated meanwhile.
  if (dose.status !== row.status) await updateSchedule(write, baby);
}

const chooseVaccine = (request, input, isWanted) =>
  withRow(request, babyKind, async (write, baby) => {
    const { vaccineId } = parse(vaccineChoice, input);
    const catalogue = await readCatalogue(write);
    const vaccine = catalogue.find(({ id }) => id === vaccineId);
    if (!vaccine || (isWanted && vaccine.retired)) throw notFound('vaccine', 'vaccineId');
    if (!isOptional(vaccine)) throw new RuleError('Only optional vaccines can be added or removed.', 'vaccineId');
    const obstacle = isWanted && obstacleToAdding(vaccine, catalogue, await scheduleOf(write.db, baby.id));
    if (obstacle) throw conflict('alternative_chosen', obstacle, 'vaccineId');
    await updateSchedule(write, baby, new Map([[vaccineId, isWanted]]));
    return wholeList(await scheduleOf(write.db, baby.id));
  });

async function routes(app) {
  app.get('/vaccines', signedIn, (request, reply) => app.content.sendList(request, reply, collection.name));

  app.get('/doses', membersOf(babyKind, 'babyId'), async (request) => {
    await followCatalogue(request);
    return wholeList(await scheduleOf(app.db, request.access.id));
  });
  app.post('/doses', ownerOf(babyKind, 'babyId'), (request) => chooseVaccine(request, request.body, true));
  app.delete('/doses', ownerOf(babyKind, 'babyId'), (request) => chooseVaccine(request, request.query, false));

  app.get('/doses/:id', membersOf(doseKind), (request) => readRecord(request, doseKind));
  app.patch('/doses/:id', ownerOf(doseKind), async (request, reply) => {
    const { dose, superseded } = await editRecord(request, editedDoseKind, doseEdit, editDose);
    return dose ? { ...dose, superseded } : reply.code(204).send();
  });
}

export default {
  routes,
  kinds: [doseKind],
  collection,
  hooks: { babySaved: (write, baby) => updateSchedule(write, baby) },
};
