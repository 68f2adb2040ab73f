import { changedFields } from '#core/edits.js';
import { isTemporary } from './http';

/**
 * Turns one form's saves into writes, and resolves each to the record's id. An edit holds only what differs from
 * `opened`, the form's fields before any typing, so it never undoes what others did meanwhile.
 *
 * A save that failed without a refusal may still have arrived, so the next one also holds what differs from that. A
 * create keeps its id, and is followed by an edit with the corrections.
 *
 * A form that writes several records, such as a note for each twin, names each one's `part`.
 */
export function createFormSaver(newId) {
  const attempts = {};
  return async function save({ record, opened, fields, create, edit, changesOf = changedFields, part = 'only' }) {
    const attempt = (attempts[part] ??= { id: record?.id ?? newId(), sent: record ? [opened] : [] });
    const { id, sent } = attempt;
    const changes = sent.length ? changesOf(sent, fields) : {};
    sent.push(fields);
    try {
      if (!record && !attempt.isCreated) await create({ ...fields, id });
      attempt.isCreated = true;
      if (Object.keys(changes).length) await edit(record ?? { ...fields, id }, changes);
    } catch (error) {
      if (!isTemporary(error)) sent.pop();
      throw error;
    }
    return id;
  };
}
