// A first is the day on which a skill was first seen, kept as a milestone note.
import { calendarDate, object } from '../fields.js';
import { instantAt, localDateAt, toIso } from '../localTime.js';
import { RuleError } from '../RuleError.js';

export const firstFields = object({ date: calendarDate('The date') });

export function checkFirstDate(date, baby, today) {
  if (date > today) throw new RuleError('The date can’t be in the future.', 'date');
  if (date < baby.birthDate) throw new RuleError('The date can’t be before the birth.', 'date');
}

export const noteForFirst = ({ skillId, label }, date, now, clock) => ({
  category: 'milestone',
  text: label,
  details: { skillId },
  occurredAt: toIso(date === localDateAt(now, clock) ? now : instantAt(`${date}T12:00`, clock)),
});
