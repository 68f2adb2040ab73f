import { REGIONS, TOPICS } from '#core/articles.js';
import { blankable, calendarDate, decimal, list, oneOf, requiredText, text } from '#core/fields.js';
import { contentId, entry } from '../../platform/content/schemas.js';

const FOLDER = 'articles';
const MARKDOWN = /\.md$/i;

const months = (label) => decimal(label, (number) => number.min(0, `${label} cannot be under 0.`)).optional();

const frontMatter = entry({
  title: requiredText('The title', 120),
  summary: blankable(text('The summary', 300)),
  publishDate: calendarDate('The date'),
  region: oneOf('The region', Object.keys(REGIONS)),
  topic: oneOf('The topic', Object.keys(TOPICS)),
  ageFromMonths: months('The first age'),
  ageToMonths: months('The last age'),
  author: blankable(text('The author', 100)),
  sources: list('Sources', requiredText('A source', 300), 20).default([]),
}).refine(({ ageFromMonths = 0, ageToMonths = Infinity }) => ageFromMonths < ageToMonths, {
  path: ['ageToMonths'],
  error: 'The last age must be above the first.',
});

/** An article's id is its file's name. */
function read(folder) {
  const articles = new Map();
  for (const name of folder.filesIn(FOLDER)) {
    const file = `${FOLDER}/${name}`;
    const { data: id } = contentId.safeParse(name.replace(MARKDOWN, ''));
    if (!id || !MARKDOWN.test(name)) {
      folder.report(file, 'name an article with letters, digits and dashes, like safe-sleep.md.');
      continue;
    }
    if (articles.has(id)) folder.report(file, 'another article has this name.');
    const document = folder.markdown(file, frontMatter);
    if (document && !document.body) folder.report(file, 'there is no text under the details.');
    if (document) articles.set(id, { id, ...document.value, body: document.body });
  }
  return [...articles.values()];
}

export const collection = { name: 'articles', path: FOLDER, read };
