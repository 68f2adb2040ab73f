// Create, edit and delete as the outbox needs them: each is safe to send twice.
import { randomUUID } from 'node:crypto';
import { object, parse, uuid } from '#core/fields.js';
import { mayChange } from '#core/permissions.js';
import { inBatches } from '../database/bulk.js';
import { prepared } from '../database/prepared.js';
import { conflict, forbidden, gone, notFound } from '../http/errors.js';
import { deleteHistories } from './editHistory.js';
import { writeInFamily } from './familyWrite.js';
import { requireWithinLimit } from './limits.js';

const createEnvelope = object({ id: uuid('The id').nullish() });

const findChange = prepared((db, { id }) => db('changes').where({ recordId: id }).first());

export async function loadRecord({ app, db, viewer }, kind, id) {
  const [record] = await kind.load(db, [id], viewer, app);
  if (!record) throw notFound(kind.label);
  return record;
}

/** The record that a members-only route names in its path. */
export const readRecord = ({ server, access }, kind) =>
  loadRecord({ app: server, db: server.db, viewer: access }, kind, access.id);

export async function insertRow(write, kind, columns) {
  const row = {
    id: randomUUID(),
    familyId: write.familyId,
    createdAt: write.now,
    updatedAt: write.now,
    editedAt: null,
    ...columns,
  };
  await requireWithinLimit(write, kind, row);
  await kind.rows.insert(write.db, row);
  await write.changed(kind, row);
  return row;
}

export async function updateRow(write, kind, row, columns) {
  await kind.rows.update(write.db, { ...columns, id: row.id, updatedAt: write.now });
  await write.changed(kind, { ...row, ...columns });
}

export async function deleteRows(write, kind, rows) {
  for (const batch of inBatches(rows)) {
    await kind.beforeDelete?.(write, batch);
    const ids = batch.map(({ id }) => id);
    await kind.rows.delete(write.db, { ids });
    await deleteHistories(write.db, { ids });
    await write.deleted(kind, batch);
    await write.runHooks('recordsDeleted', kind, batch);
  }
}

/** `insert(write, id)` runs only the first time that an id is seen. */
export async function createRecord(request, reply, kind, insert) {
  const { id: givenId } = parse(createEnvelope, request.body);
  const id = givenId ?? randomUUID();
  return writeInFamily(request.server, request.access, async (write) => {
    const earlier = givenId && (await findChange(write.db, { id }));
    if (!earlier) {
      await insert(write, id);
      reply.code(201);
    } else if (earlier.familyId !== write.familyId || earlier.kind !== kind.name) {
      throw conflict('id_taken', 'That id belongs to another record.', 'id');
    } else if (earlier.deleted) {
      throw gone(kind.label, 'id');
    }
    return loadRecord(write, kind, id);
  });
}

/** Runs `work(write, row)` on the record that the route names, with its family locked. */
export const withRow = (request, kind, work) =>
  writeInFamily(request.server, request.access, async (write) => {
    const [row] = await kind.rows.find(write.db, { ids: [request.access.id] });
    if (!row) throw gone(kind.label, 'id');
    return work(write, row);
  });

export function requireAuthorOrOwner(write, kind, row) {
  if (!mayChange(write.viewer, row[kind.author.column])) {
    throw forbidden(`Only the person who added this ${kind.label}, or the family’s owner, can change it.`);
  }
}

/** `authorize(write, kind, row)` throws unless the caller may delete the record. */
export async function deleteRecord(request, reply, kind, authorize = requireAuthorOrOwner) {
  await withRow(request, kind, async (write, row) => {
    await authorize(write, kind, row);
    await deleteRows(write, kind, [row]);
  });
  return reply.code(204).send();
}
