import { object, oneOf, parse, requiredText } from '#core/fields.js';
import { RuleError } from '#core/RuleError.js';
import { isOptional, obstacleToAdding } from '#core/vaccines/choices.js';
import { programmeOf, PROGRAMMES } from '#core/vaccines/programmes.js';
import { doseFields } from '#core/vaccines/schema.js';
import { membersOf, ownerOf, signedIn } from '../../platform/http/access.js';
import { conflict, notFound } from '../../platform/http/errors.js';
import { wholeList } from '../../platform/http/paging.js';
import { editRecord } from '../../platform/records/edits.js';
import { babyKind } from '../../platform/records/kinds.js';
import { createRecord, deleteRecord, readRecord, withRow } from '../../platform/records/writes.js';
import { collectionNameOf, collections } from './collection.js';
import {
  babySaved,
  doseKind,
  editedDoseKind,
  followCatalogue,
  readCatalogue,
  scheduleOf,
  updateSchedule,
} from './doses.js';
import { addByName, editDose, requireAddedByName } from './doseWrites.js';

const doseEdit = doseFields.partial();
const catalogueQuery = object({ programme: oneOf('The programme', PROGRAMMES).optional() });
const vaccineChoice = object({ vaccineId: requiredText('The vaccine', 100).toLowerCase() });

const chooseVaccine = (request, input, isWanted) =>
  withRow(request, babyKind, async (write, baby) => {
    const { vaccineId } = parse(vaccineChoice, input);
    const catalogue = await readCatalogue(write, baby);
    const vaccine = catalogue.find(({ id }) => id === vaccineId);
    if (!vaccine || (isWanted && vaccine.retired)) throw notFound('vaccine', 'vaccineId');
    if (!isOptional(vaccine)) throw new RuleError('Only optional vaccines can be added or removed.', 'vaccineId');
    const obstacle = isWanted && obstacleToAdding(vaccine, catalogue, await scheduleOf(write.db, baby.id));
    if (obstacle) throw conflict('alternative_chosen', obstacle, 'vaccineId');
    await updateSchedule(write, baby, new Map([[vaccineId, isWanted]]));
    return wholeList(await scheduleOf(write.db, baby.id));
  });

async function routes(app) {
  app.get('/vaccines', signedIn, (request, reply) =>
    app.content.sendList(request, reply, collectionNameOf(programmeOf(parse(catalogueQuery, request.query)))),
  );

  app.get('/doses', membersOf(babyKind, 'babyId'), async (request) => {
    await followCatalogue(request);
    return wholeList(await scheduleOf(app.db, request.access.id));
  });
  app.post('/doses', ownerOf(babyKind, 'babyId'), (request, reply) => {
    const { body, access } = request;
    if (body.vaccineId || body.vaccineName === undefined) return chooseVaccine(request, body, true);
    return createRecord(request, reply, doseKind, (write, id) => addByName(write, id, access.id, body));
  });
  app.delete('/doses', ownerOf(babyKind, 'babyId'), (request) => chooseVaccine(request, request.query, false));

  app.get('/doses/:id', membersOf(doseKind), (request) => readRecord(request, doseKind));
  app.patch('/doses/:id', ownerOf(doseKind), async (request, reply) => {
    const { dose, superseded } = await editRecord(request, editedDoseKind, doseEdit, editDose);
    return dose ? { ...dose, superseded } : reply.code(204).send();
  });
  app.delete('/doses/:id', ownerOf(doseKind), (request, reply) =>
    deleteRecord(request, reply, doseKind, requireAddedByName),
  );
}

export default {
  routes,
  kinds: [doseKind],
  collection: collections,
  hooks: { babySaved },
};
