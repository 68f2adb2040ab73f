import { MEASURES } from '../growth/measures.js';
import { MINUTE_MS } from '../localTime.js';
import { readDecimal } from '../numbers.js';
import { searchForm } from '../text.js';
import { zoneClock } from '../zones.js';
import { LASTING_DETAILS } from './drafts.js';

// A spreadsheet saves 2.0 again as 2 or 2,0.
const plain = (text) => text && searchForm(text).replace(/(?<!\d)\d+[.,]\d+/g, readDecimal);

function minuteOnClock(timestamp, clock) {
  const instant = Date.parse(timestamp);
  return Math.floor(instant / MINUTE_MS) + clock(instant);
}

/**
 * What makes an entry the same as another, as `{ when, what, content }`. `when` is the minute on the family's own
 * clock, so neither a spreadsheet that drops seconds nor another answer about the zone makes it new. With the same
 * `when` and `what`, another `content` may be the same entry after an edit.
 */
export function identityOf({ kind, fields }) {
  if (kind === 'measurement') {
    const values = MEASURES.map(({ field }) => fields[field] ?? null);
    return { when: fields.date, what: values.map(Boolean).join(), content: values.join() };
  }
  const { category, text, occurredAt, endedAt } = fields;
  const [details, clock] = [fields.details ?? {}, zoneClock(fields.timeZone)];
  const subject = details.method ?? plain(details.medicine) ?? (details.temperatureC && 'temperature');
  const isNamedByText = !subject && category !== 'sleep' && category !== 'diaper';
  return {
    when: minuteOnClock(occurredAt, clock),
    what: [category, subject, details.milk, isNamedByText && plain(text.split('\n')[0])].join(),
    content: [endedAt && minuteOnClock(endedAt, clock), JSON.stringify(details, LASTING_DETAILS), plain(text)].join(),
  };
}
