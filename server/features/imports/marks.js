import { hash } from 'node:crypto';
import { crc32 } from 'node:zlib';
import { identityOf } from '#core/imports/identity.js';

// Digests, so that nothing of a note's text stays behind once the note is deleted.
const digest = (text) => hash('sha256', text, 'base64url').slice(0, 10);

/**
 * `mark(entry, cells)` gives the `{ slot, version }` by which an entry is known again. Use one marker for each file:
 * within it, rows that differ in any cell are different entries, even if they read alike.
 */
export function createMarker() {
  const rowsByContent = new Map();
  return (entry, cells) => {
    const { when, what, content } = identityOf(entry);
    const [alike, row] = [digest(when + what + content), digest(cells.filter(Boolean).join())];
    let rows = rowsByContent.get(alike) ?? '';
    if (!rows.includes(row)) rowsByContent.set(alike, (rows += row));
    return { slot: `${when} ${crc32(what)}`, version: alike + rows.indexOf(row) / row.length };
  };
}
