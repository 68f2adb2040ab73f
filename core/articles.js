import { ageOn } from './age.js';
import { daysBetween } from './calendar.js';
import { newestFirst } from './order.js';

export const TOPICS = { pregnancy: 'Pregnancy', parenting: 'Parenting', tips: 'Tips' };
export const REGIONS = { domestic: 'Domestic', international: 'International' };

/** The articles whose day has come, newest first. */
export const publishedBy = (articles, date) =>
  articles.filter(({ publishDate }) => publishDate <= date).sort(newestFirst('publishDate'));

/** `age` is null before the birth. An article that gives no ages suits everyone, unless it is about pregnancy. */
function suits({ topic, ageFromMonths, ageToMonths }, age) {
  const hasAges = ageFromMonths !== undefined || ageToMonths !== undefined;
  if (!age) return topic === 'pregnancy' || !hasAges;
  if (!hasAges) return topic !== 'pregnancy';
  return age.months >= (ageFromMonths ?? 0) && age.months < (ageToMonths ?? Infinity);
}

/** Of the articles that suit the baby's age, the one dated today. Each day without one steps back, and round again. */
export function articleOfTheDay(articles, today, baby) {
  const age = baby ? ageOn(baby.birthDate, today) : null;
  const library = publishedBy(articles, today).filter((article) => suits(article, age));
  return library.length ? library[daysBetween(library[0].publishDate, today) % library.length] : undefined;
}
