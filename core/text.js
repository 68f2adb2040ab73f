/** Counts code points, so that the editor and the server agree on what an emoji costs. */
export const countCharacters = (text) => [...text].length;

/** Text as it is stored. PostgreSQL cannot hold NUL. */
export const tidyText = (text) => text.replace(/\r\n?/g, '\n').replaceAll('\0', '').trim();

/** Nothing but spaces, fillers and marks that take no ink. U+2800 is the blank braille cell. */
export const isInvisible = (text) => /^[\s\p{Cc}\p{Default_Ignorable_Code_Point}\u2800]*$/u.test(text);

/** The form in which text is compared: letter case, full-width forms and spacing do not count. */
export const searchForm = (text) => tidyText(text).normalize('NFKC').toLowerCase().replace(/\s+/g, ' ');

/** Invite and recovery codes are accepted in any letter case, with spaces or dashes. */
export const codeForm = (text) => searchForm(text).replace(/[\s-]/g, '').toUpperCase();

export const countOf = (count, singular, plural = `${singular}s`) => `${count} ${count === 1 ? singular : plural}`;
