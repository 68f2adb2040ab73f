// A write is `{ kind, action, recordId, fields }`. In the outbox it also has `base`, the record as
// its author saw it (or, for a create, the fields that the server will add), `editedAt` and `userId`.
import { withChanges } from '#core/edits.js';
import { KINDS } from './kinds';
import { tick } from './tick';

const attachment = ({ recordId, fields }) => `/${recordId}/media/${fields.key}`;
const withoutKey = ({ mediaKeys = [] }, key) => mediaKeys.filter((other) => other !== key);

const ACTIONS = {
  create: {
    request: ({ recordId, fields }) => ['POST', '', { ...fields, id: recordId }],
    preview: (record, { fields }) => ({ ...fields, ...record }),
  },
  edit: {
    request: ({ recordId, fields, editedAt }) => ['PATCH', `/${recordId}`, { ...fields, editedAt }],
    preview: (record, { kind, fields, userId }) => (KINDS[kind].applyEdit ?? withChanges)(record, fields, { userId }),
  },
  delete: { request: ({ recordId }) => ['DELETE', `/${recordId}`], preview: () => null },
  tick,
  attach: {
    request: (write) => ['PUT', attachment(write), {}],
    preview: (record, { fields }) => ({ ...record, mediaKeys: [...withoutKey(record, fields.key), fields.key] }),
  },
  detach: {
    request: (write) => ['DELETE', attachment(write)],
    preview: (record, { fields }) => ({ ...record, mediaKeys: withoutKey(record, fields.key) }),
  },
};

/** Sends a write, and resolves to the change that it made. `superseded` names any fields that lost to later edits. */
export async function sendWrite(http, write) {
  const { kind, action, recordId: id } = write;
  const [method, path, data] = ACTIONS[action].request(write);
  try {
    const reply = await http.request({ method, url: KINDS[kind].path + path, data });
    if (!reply) return { kind, id, record: null };
    const { superseded, ...record } = reply;
    // A create of something that exists already is answered with that record.
    return { kind, id: record.id ?? id, record, superseded };
  } catch (error) {
    const isGone = error.field === 'id' && (error.status === 410 || (error.status === 404 && action === 'delete'));
    // Only an edit has anything typed to lose when its record turns out to be deleted.
    if (isGone && action !== 'edit') return { kind, id, record: null };
    throw error;
  }
}

/** A create that also does what a later `write` to its record asks, or null if that deletes it. */
export function foldInto(create, write) {
  const fields = ACTIONS[write.action].preview(create.fields, write);
  return fields && { ...create, fields };
}

/** The record as it will be once the write is sent. */
export function previewWrite(record, write) {
  // The change feed can bring an edit's result before its reply, and a top-up must not count twice.
  const isApplied = !write.error && write.editedAt && record?.editedAt === write.editedAt;
  const next = isApplied ? record : ACTIONS[write.action].preview(record, write);
  return next && { ...(KINDS[write.kind].settle?.(next, record) ?? next), id: write.recordId, pending: true };
}

/** Waiting writes as changes. `find(kind, id)` gives the server's copy, where the caller has one. */
export function pendingChanges(writes, find) {
  const changes = new Map();
  for (const write of writes) {
    const { kind, recordId: id } = write;
    const record = changes.has(id) ? changes.get(id).record : (find(kind, id) ?? write.base);
    changes.set(id, { kind, id, record: record && previewWrite(record, write) });
  }
  return [...changes.values()];
}
