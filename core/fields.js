import { z } from 'zod';
import { isCalendarDate } from './calendar.js';
import { readDecimal } from './numbers.js';
import { RuleError } from './RuleError.js';
import { countCharacters, isInvisible, tidyText } from './text.js';
import { describeRange, readQuantity } from './units.js';

const expecting = (label, what) => ({
  error: (issue) => (issue.input == null ? `${label} is required.` : `${label} must be ${what}.`),
});
const string = (label, what) => z.string(expecting(label, what));

export const object = (shape) => z.object(shape, { error: 'Expected a JSON object.' });

export const text = (label, max) =>
  string(label, 'text')
    .overwrite(tidyText)
    .refine((value) => countCharacters(value) <= max, {
      error: (issue) =>
        `${label} can be at most ${max.toLocaleString('en')} characters; this has ${countCharacters(issue.input).toLocaleString('en')}.`,
    });

export const requiredText = (label, max) =>
  text(label, max).refine((value) => !isInvisible(value), `${label} is required.`);

export const flag = (label) => z.boolean(expecting(label, 'true or false'));

export const list = (label, item, max) =>
  z.array(item, expecting(label, 'a list')).max(max, `${label} can have at most ${max} items.`);

export const uuid = (label) => z.guid(expecting(label, 'a UUID')).toLowerCase();

export function oneOf(label, values) {
  const what = `one of: ${values.join(', ')}`;
  return string(label, what)
    .normalize('NFKC')
    .trim()
    .toLowerCase()
    .refine((value) => values.includes(value), `${label} must be ${what}.`);
}

export const calendarDate = (label) =>
  string(label, 'a date').trim().refine(isCalendarDate, `${label} must be a real date, written like 2026-03-21.`);

export const timestamp = (label) =>
  z.iso
    .datetime({ offset: true, ...expecting(label, 'a time with its zone, written like 2026-03-21T08:30:00Z') })
    .transform((value) => new Date(value).toISOString())
    .refine((value) => /^(19[7-9]|2\d\d)\d-/.test(value), `${label} must be between the years 1970 and 2999.`);

const readTypedNumber = (value) => {
  const typed = typeof value === 'string' && value.normalize('NFKC').trim();
  return typed && /^-?(\d+[.,]?\d*|[.,]\d+)$/.test(typed) ? readDecimal(typed) : value;
};

/** A number, or one as people type it: "7,5" and " 7.5 " are both 7.5. `check` adds the range. */
export const decimal = (label, check = (number) => number) =>
  z.preprocess(readTypedNumber, check(z.number(expecting(label, 'a number, like 7.5'))));

/** A metric amount of a `kind` in units.js, or one as people type it. `hint` adds to the message for one out of range. */
export function quantity(label, kind, { min, max }, hint = () => '') {
  const error = ({ input }) => `${label} must be ${describeRange(kind, { min, max })}.${hint(input)}`;
  return z.preprocess(
    (value) => (typeof value === 'string' ? readQuantity(kind, value) : value),
    z.number(expecting(label, 'a number, like 7.5')).min(min, { error }).max(max, { error }),
  );
}

/** May be left out; null and an empty form field both mean "none". */
export const blankable = (schema) =>
  z.preprocess((value) => (typeof value === 'string' && !value.trim() ? null : value), schema.nullable()).optional();

/** Returns the clean value, or throws a RuleError for the first thing wrong. */
export function parse(schema, input) {
  const { success, data, error } = schema.safeParse(input);
  if (success) return data;
  const [{ message, path }] = error.issues;
  throw new RuleError(message, path.join('.') || undefined);
}
