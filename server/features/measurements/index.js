import { parse } from '#core/fields.js';
import { checkMeasurement, measurementFields } from '#core/growth/schema.js';
import { LIMITS } from '#core/limits.js';
import { latestDateAt } from '#core/localTime.js';
import { membersOf } from '../../platform/http/access.js';
import { gone } from '../../platform/http/errors.js';
import { wholeList } from '../../platform/http/paging.js';
import { editRecord } from '../../platform/records/edits.js';
import { babyKind, defineKind } from '../../platform/records/kinds.js';
import {
  createRecord,
  deleteRecord,
  insertRow,
  readRecord,
  requireAuthorOrOwner,
} from '../../platform/records/writes.js';
import { measurementsById, measurementsOfBaby, measurementsOnDay } from './queries.js';

const measurementEdit = measurementFields.partial();

const measurementKind = defineKind({
  name: 'measurement',
  plural: 'measurements',
  table: 'measurements',
  load: measurementsById,
  ofBaby: true,
  limit: { most: LIMITS.babyMeasurements, per: 'baby' },
  author: { column: 'authorId', onAccountDeletion: 'delete' },
  diary: { section: 'measurements', dateColumn: 'date', onDay: measurementsOnDay },
});

async function checkAgainstBaby({ db }, measurement) {
  const baby = await db('babies').where({ id: measurement.babyId }).first();
  if (!baby) throw gone('baby', 'babyId');
  checkMeasurement(measurement, baby, latestDateAt(Date.now()));
}

async function routes(app) {
  const [ofBaby, ofMeasurement] = [membersOf(babyKind, 'babyId'), membersOf(measurementKind)];

  app.get('/measurements', ofBaby, async ({ access }) => wholeList(await measurementsOfBaby(app.db, access.id)));
  app.get('/measurements/:id', ofMeasurement, (request) => readRecord(request, measurementKind));

  app.post('/measurements', ofBaby, (request, reply) =>
    createRecord(request, reply, measurementKind, async (write, id) => {
      const fields = parse(measurementFields, request.body);
      const measurement = { ...fields, id, babyId: request.access.id, authorId: request.userId };
      await checkAgainstBaby(write, measurement);
      await insertRow(write, measurementKind, measurement);
    }),
  );
  app.patch('/measurements/:id', ofMeasurement, (request) =>
    editRecord(request, measurementKind, measurementEdit, async (write, row, edit) => {
      requireAuthorOrOwner(write, measurementKind, row);
      await checkAgainstBaby(write, { ...row, ...edit });
      return edit;
    }),
  );
  app.delete('/measurements/:id', ofMeasurement, (request, reply) => deleteRecord(request, reply, measurementKind));
}

export default { routes, kinds: [measurementKind] };
