// The diary as plain pages: one for each baby and month, and an index. They have no script.
import path from 'node:path';
import { setImmediate as letOthersIn } from 'node:timers/promises';
import { Eta } from 'eta';
import { asFileName } from '#core/exports.js';
import { diaryReader } from '../diary/days.js';
import { dayInWords, monthInWords } from './dayInWords.js';
import { mediaOfNotes } from './tables.js';

const EARLIEST_YEAR = 1969;
const templates = new Eta({ views: path.join(import.meta.dirname, 'pages'), cache: true });

/** A year at a time, so that a long history stalls nobody. */
async function* datesOf(diary, baby) {
  for (let year = EARLIEST_YEAR; year <= new Date().getFullYear() + 1; year += 1)
    yield* await letOthersIn(await diary.datesBetween(baby.id, `${year}-01-01`, `${year}-12-31`));
}

/** `{ baby, title, name, dates }` for each month with records. The id keeps apart two babies of one name. */
async function monthsOf(diary, baby) {
  const folder = `diary/${asFileName(`${baby.name} ${baby.id.slice(-6)}`)}`;
  const months = new Map();
  for await (const date of datesOf(diary, baby)) {
    const name = `${folder}/${date.slice(0, 7)}.html`;
    if (!months.has(name)) months.set(name, { baby, title: monthInWords(date), name, dates: [] });
    months.get(name).dates.push(date);
  }
  return [...months.values()];
}

async function* monthPage(source, diary, { baby, title, dates }, neighbours) {
  yield templates.render('head', { title: `${baby.name}, ${title}`, neighbours });
  for (const date of dates) {
    const day = await diary.day(baby.id, date);
    yield letOthersIn(templates.render('day', dayInWords(source, baby, day, await mediaOfNotes(source, day.notes))));
  }
}

/** `{ name, chunks }` for each page. */
export async function* diaryFilesOf(source) {
  const diary = diaryReader(source.app);
  const babies = [];
  for (const baby of source.family.babies) {
    const months = await monthsOf(diary, baby);
    babies.push({ name: baby.name, months });
    for (const [index, month] of months.entries()) {
      const neighbours = [months[index - 1], months[index + 1]].filter(Boolean);
      yield { name: month.name, chunks: monthPage(source, diary, month, neighbours) };
    }
  }
  yield { name: 'diary.html', chunks: [templates.render('index', { title: source.family.name, babies })] };
}
