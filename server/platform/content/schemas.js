import { z } from 'zod';
import { requiredText } from '#core/fields.js';

export const contentId = requiredText('The id', 100)
  .normalize('NFKC')
  .toLowerCase()
  .regex(/^[a-z\d][a-z\d.-]*(?<!\.)$/, 'An id has only letters, digits, dots and dashes, and does not end in a dot.');

/** The name of a file in `folder`. */
export const fileName = (label, folder) =>
  requiredText(label, 200).regex(/^[^/\\]+$/, `Give only the name of a file in the ${folder} folder.`);

/** An entry in a content file. A misspelt field is an error, never silently dropped. */
export const entry = (shape) => z.strictObject(shape);

/** A file's list of entries. Empty rows are skipped, and no id may repeat. */
export const entryList = (schema) =>
  z
    .array(schema.nullable(), 'The file must be a list of entries, each starting with "- ".')
    .superRefine((entries, context) => {
      const seen = new Set();
      entries.forEach((each, index) => {
        if (each?.id === undefined) return;
        if (seen.has(each.id))
          context.addIssue({ code: 'custom', path: [index, 'id'], message: `"${each.id}" is used twice.` });
        seen.add(each.id);
      });
    })
    .transform((entries) => entries.filter(Boolean));
