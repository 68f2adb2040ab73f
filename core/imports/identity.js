import { MEASURES } from '../growth/measures.js';
import { wallTime } from '../localTime.js';
import { searchForm } from '../text.js';
import { zoneClock } from '../zones.js';

// A spreadsheet saves 2.0 again as 2 or 2,0.
const plain = (text) => searchForm(text).replace(/\d+[.,]\d+/g, (number) => Number(number.replace(',', '.')));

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
  const { category, text, occurredAt, endedAt, timeZone } = fields;
  const { imported: _, running: __, turns: ___, ...details } = fields.details ?? {};
  const minuteOf = (timestamp) => timestamp && wallTime(Date.parse(timestamp), zoneClock(timeZone));
  const subject = details.method ?? details.medicine ?? (details.temperatureC && 'temperature');
  const isNamedByText = !subject && category !== 'sleep' && category !== 'diaper';
  return {
    when: minuteOf(occurredAt),
    what: plain([category, subject, details.milk, isNamedByText && text.split('\n')[0]].join('|')),
    content: plain([minuteOf(endedAt), Object.entries(details).sort(), text].join('|')),
  };
}
