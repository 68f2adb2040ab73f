// What a parent does on a phone, by the same helpers as the screens. Each thing done is added to `actions`.
import { randomUUID } from 'node:crypto';
import { changedFields, withChanges } from '#core/edits.js';
import { MINUTE_MS, toIso } from '#core/localTime.js';
import { createFormSaver } from '../formSaves';
import { draftName, readDraft } from '../storedDrafts';

const START = '2024-06-01T10:00:00.000Z';
const note = (fields) => ({ kind: 'note', fields: { text: '', occurredAt: START, timeZone: 'UTC', ...fields } });
const NEW_RECORDS = [
  note({ category: 'sleep', details: { running: true } }),
  note({ category: 'feeding', details: { method: 'bottle', amountMl: 60 } }),
  { kind: 'measurement', fields: { date: '2024-06-01', weightKg: 7 } },
];

/** The fields that parents change here, flat. */
export const valuesOf = ({ text, endedAt, details, weightKg, heightCm }) => {
  const values = {
    text,
    endedAt,
    'details.amountMl': details?.amountMl,
    'details.milk': details?.milk,
    weightKg,
    heightCm,
  };
  return Object.fromEntries(Object.entries(values).map(([name, value]) => [name, value ?? null]));
};

/** One or more of a record's fields, with values that only this `step` uses. */
function typingFor(record, { step, pick }) {
  const bottle = {
    'details.amountMl': 100 + step,
    'details.milk': record.details?.milk === 'breast' ? 'formula' : 'breast',
  };
  const all = Object.entries(
    record.category
      ? { text: `Step ${step}`, ...(record.category === 'feeding' && bottle) }
      : { weightKg: 8 + step / 4, heightCm: 60 + step },
  );
  const chosen = 1 + (pick % (2 ** all.length - 1));
  return Object.fromEntries(all.filter((_, index) => chosen & (1 << index)));
}

export function parentOn(phone, { baby, isOwner, actions }) {
  const { userId } = phone.account;
  const did = (does, id, details) => actions.push({ does, id, userId, isOwner, ...details });
  const write = (action, base, fields) =>
    phone.account.outbox.add({ kind: base.category ? 'note' : 'measurement', action, recordId: base.id, fields, base });
  const edit = (record, fields) => write('edit', record, fields);
  const saveForm = (record, typed) =>
    createFormSaver(randomUUID)({ record, opened: record, fields: withChanges(record, typed), edit });

  const isMine = (record) => isOwner || record.authorId === userId;
  const endedByMe = (record) => record.endedAt && record.stoppedBy === userId;
  const onOne = (isSuitable, act) => (turn) => {
    // In the order they were made, so that a seed always picks the same one.
    const madeAt = ({ id }) => actions.findIndex((action) => action.id === id);
    const shown = [...phone.shows('note'), ...phone.shows('measurement')].sort((a, b) => madeAt(a) - madeAt(b));
    const suitable = shown.filter(isSuitable);
    const at = toIso(Date.parse(START) + (1 + turn.step) * MINUTE_MS);
    return suitable.length > 0 && act(suitable[turn.which % suitable.length], { ...turn, at });
  };
  const drafted = new Map();

  return {
    async log({ which }) {
      const { kind, fields } = NEW_RECORDS[which % NEW_RECORDS.length];
      const [recordId, base] = [randomUUID(), { authorId: userId }];
      did('create', recordId, { values: valuesOf(fields) });
      await phone.account.outbox.add({
        kind,
        action: 'create',
        recordId,
        fields: { ...fields, babyId: baby.id },
        base,
      });
    },
    edit: onOne(isMine, (record, turn) => {
      did('type', record.id, { values: typingFor(record, turn) });
      return saveForm(record, typingFor(record, turn));
    }),
    leaveDraft: onOne(
      (record) => isMine(record) && record.category,
      (record, { step }) => {
        drafted.set(record.id, { text: `Draft ${step}` });
        const form = withChanges(record, drafted.get(record.id));
        return phone.account.storage.write(draftName(baby.id, record.id), changedFields([record], form));
      },
    ),
    saveDraft: onOne(
      ({ id }) => drafted.has(id),
      async (record) => {
        did('type', record.id, { values: drafted.get(record.id) });
        drafted.delete(record.id);
        await saveForm(record, await readDraft(phone.account.storage, draftName(baby.id, record.id)));
      },
    ),
    end: onOne(
      ({ details }) => details?.running,
      (record, { at }) => {
        did('end', record.id, { at });
        return edit(record, { timer: { action: 'end', at } });
      },
    ),
    undoEnd: onOne(endedByMe, (record, { at }) => {
      did('undoEnd', record.id);
      return edit(record, { timer: { action: 'reopen', at } });
    }),
    correctEnd: onOne(endedByMe, (record, { at }) => {
      did('correctEnd', record.id, { at });
      return saveForm(record, { endedAt: at });
    }),
    delete: onOne(isMine, (record) => {
      did('delete', record.id);
      return write('delete', record);
    }),
  };
}
