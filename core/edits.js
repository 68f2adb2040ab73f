// An edit is what its author changed: fields by name. A key inside an object is a field of its own, as "details.side".

/** Why a value was not saved, when a later edit has set the same field. */
export const SUPERSEDED = {
  code: 'superseded',
  message: 'This was changed again after your edit, so the later change was kept.',
};

const isGroup = (value) => Boolean(value) && typeof value === 'object' && !Array.isArray(value);

export const isSameValue = (one, other) => JSON.stringify(one ?? null) === JSON.stringify(other ?? null);

export const valueAt = (record, name) => name.split('.').reduce((value, key) => value?.[key], record) ?? null;

/** Whether two fields set the same value: "details" overlaps "details.side". */
export const overlaps = (name, other) => `${name}.`.startsWith(`${other}.`) || other.startsWith(`${name}.`);

/** The fields whose names `isWanted` picks. */
export const fieldsWhere = (fields, isWanted) =>
  Object.fromEntries(Object.entries(fields).filter(([name]) => isWanted(name)));

/** The edit that turns any of the `earlier` versions into `fields`. */
export function changedFields(earlier, fields) {
  const names = Object.keys(fields).flatMap((name) => {
    const groups = [fields, ...earlier].map((version) => version[name]).filter(isGroup);
    return groups.length ? groups.flatMap(Object.keys).map((key) => `${name}.${key}`) : name;
  });
  return Object.fromEntries(
    names
      .map((name) => [name, valueAt(fields, name)])
      .filter(([name, value]) => earlier.some((version) => !isSameValue(valueAt(version, name), value))),
  );
}

export function withChanges(record, changes) {
  const changed = { ...record };
  for (const [path, value] of Object.entries(changes ?? {})) {
    const [name, key] = path.split('.');
    changed[name] = key ? { ...changed[name], [key]: value } : value;
  }
  return changed;
}
