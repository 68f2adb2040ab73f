import { useEffect } from 'react';
import { changedFields, fieldsWhere } from '#core/edits.js';

/** Keeps what differs from `start` in `draft`. Fields in `keeps` are stored along with it, and are no draft alone. */
export function useFormDraft({ subscribe }, draft, { start, keeps }) {
  useEffect(() => {
    function store(values) {
      const changes = changedFields([start], values);
      if (Object.keys(changes).every((name) => keeps.includes(name))) draft.discard();
      else draft.save({ ...fieldsWhere(values, (name) => keeps.includes(name)), ...changes });
    }
    return draft && subscribe({ formState: { values: true }, callback: ({ values, name }) => name && store(values) });
  }, [subscribe, draft, start, keeps]);
}
