// The parts of a printable page. Each takes text or other parts, and escapes the text, so users' words stay text.
import { describeBabyAge } from '#core/age.js';
import { showDate } from '../../utils/when';

const STYLE = `
  @page { margin: 12mm }
  body { font: 9.5pt/1.3 sans-serif; color: black; background: white; overflow-wrap: break-word }
  h1 { font-size: 16pt; margin: 0 }
  h2 { font-size: 11pt; margin: 10pt 0 2pt }
  h3 { font-size: 9.5pt; margin: 6pt 0 2pt }
  h2, h3 { break-after: avoid }
  p, ul { margin: 2pt 0 }
  ul { padding-left: 12pt }
  table { width: 100%; border-collapse: collapse }
  tr, .columns > * { break-inside: avoid }
  td, th { padding: 1.5pt 6pt 1.5pt 0; border-top: 0.5pt solid silver; text-align: left; vertical-align: top }
  td { max-width: 80mm }
  thead + tbody td:first-child { white-space: nowrap }
  .columns { display: grid; grid-template-columns: 1fr 1fr; column-gap: 18pt }
  .pairs td:last-child { text-align: right; white-space: nowrap }
  footer { margin-top: 10pt; font-size: 8pt }`;

class Markup {
  constructor(html) {
    this.html = html;
  }
}

/** As in React, a list is joined, and null, undefined and false are nothing. */
function htmlOf(content) {
  if (Array.isArray(content)) return content.map(htmlOf).join('');
  if (content instanceof Markup) return content.html;
  if (content == null || content === false) return '';
  return String(content).replace(/[&<>"']/g, (mark) => `&#${mark.charCodeAt(0)};`);
}

const element = (name, content, className) =>
  new Markup(`<${name}${className ? ` class="${className}"` : ''}>${htmlOf(content)}</${name}>`);
const each = (name, contents) => contents.map((content) => element(name, content));
const rowsOf = (rows) => rows.map((cells) => element('tr', each('td', cells)));

export const strong = (content) => element('strong', content);
export const paragraph = (content) => content && element('p', content);
export const bullets = (items) => element('ul', each('li', items));
export const footnote = (content) => element('footer', content);
export const section = (title, ...parts) => element('section', [element('h2', title), parts]);
export const subsection = (title, ...parts) => element('section', [element('h3', title), parts]);
export const twoColumns = (parts) => element('div', parts, 'columns');

/** The headings repeat on each sheet. */
export const table = (headings, rows) =>
  element('table', [element('thead', element('tr', each('th', headings))), rowsOf(rows)]);

/** Rows of `[name, value]`, with the value on the right. */
export const pairs = (rows) => element('table', rowsOf(rows), 'pairs');

/** "Born 1 Jan 2026, due 12 Mar 2026. Age on 12 Jul 2026: 6 months 11 days (corrected 4 months)." */
export function babyFacts(baby, date) {
  const due = baby.dueDate ? `, due ${showDate(baby.dueDate)}` : '';
  return paragraph(`Born ${showDate(baby.birthDate)}${due}. Age on ${showDate(date)}: ${describeBabyAge(baby, date)}.`);
}

/** The whole page, as HTML for `printPage`. */
export const printablePage = (title, ...parts) =>
  `<!doctype html><html lang="en"><head><meta charset="utf-8">${htmlOf(element('title', title))}<style>${STYLE}</style></head>${htmlOf(element('body', [element('h1', title), parts]))}</html>`;
