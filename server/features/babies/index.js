import { babyFields, checkBaby } from '#core/babies.js';
import { calendarDate, object, parse } from '#core/fields.js';
import { latestDateAt } from '#core/localTime.js';
import { membersOf, ownerOf } from '../../platform/http/access.js';
import { wholeList } from '../../platform/http/paging.js';
import { setMediaUses } from '../media/uses.js';
import { editRecord } from '../../platform/records/edits.js';
import { babiesOf, babyKind, familyKind } from '../../platform/records/kinds.js';
import { createRecord, insertRow, readRecord, updateRow } from '../../platform/records/writes.js';

const babyEdit = babyFields.partial();
const birthMove = object({ birthDate: calendarDate('Birth date') });

/** Counts the baby's records that a later birth date would leave dated before the birth. */
async function recordsPassed({ db, kinds }, baby, birthDate) {
  const items = [];
  for (const { name, table, diary, label, plural } of Object.values(kinds).filter((kind) => kind.diary)) {
    const date = diary.dateColumn ?? 'localDate';
    const { count } = await db(table)
      .where({ babyId: baby.id })
      .where(date, '>=', baby.birthDate)
      .where(date, '<', birthDate)
      .count({ count: '*' })
      .first();
    if (count > 0) items.push({ kind: name, count: Number(count), label: count > 1 ? plural : label });
  }
  return items;
}

async function accept(write, baby) {
  checkBaby(baby, latestDateAt(Date.now()));
  await setMediaUses(
    write,
    babyKind,
    { id: baby.id, babyId: baby.id },
    baby.photoKey ? [baby.photoKey] : [],
    'photoKey',
  );
}

async function routes(app) {
  app.get('/babies', membersOf(familyKind, 'familyId'), async ({ access }) =>
    wholeList(await babiesOf(app.db, [access.id])),
  );

  app.get('/babies/:id', membersOf(babyKind), (request) => readRecord(request, babyKind));

  app.get('/babies/:id/records-before', ownerOf(babyKind), async (request) =>
    wholeList(await recordsPassed(app, await readRecord(request, babyKind), parse(birthMove, request.query).birthDate)),
  );

  app.post('/babies', ownerOf(familyKind, 'familyId'), (request, reply) =>
    createRecord(request, reply, babyKind, async (write, id) => {
      const fields = { ...parse(babyFields, request.body), id };
      await accept(write, fields);
      await write.runHooks('babySaved', await insertRow(write, babyKind, fields), null);
    }),
  );

  app.patch('/babies/:id', ownerOf(babyKind), (request) =>
    editRecord(request, babyKind, babyEdit, async (write, before, edit) => {
      await accept(write, { ...before, ...edit });
      await write.runHooks('babySaved', { ...before, ...edit }, before);
      return edit;
    }),
  );
}

const dropMedia = (write, id) => updateRow(write, babyKind, { id }, { photoKey: null });

export default { routes, kinds: [{ ...babyKind, dropMedia }] };
