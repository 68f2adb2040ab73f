// An assessment being answered. Answers go by skill id, so they outlive a republished stage.
// `changes` holds the parent's word on each skill that was "yes" before: 'lost' or 'slip'.
import { daysBetween } from '../calendar.js';
import { tickedSigns } from './signs.js';

const DRAFT_DAYS = 14;
const FRESH = { page: 0, answers: {}, changes: {}, warningSigns: [], hasNoSigns: false };

/** A stored draft as it stands on a date. Old answers are dropped, and `expiredFrom` says so. A ticked sign stays. */
export function draftOn(date, stored) {
  const hasExpired = stored?.startedOn && daysBetween(stored.startedOn, date) > DRAFT_DAYS;
  return hasExpired
    ? { ...FRESH, warningSigns: stored.warningSigns, expiredFrom: stored.startedOn }
    : { ...FRESH, ...stored };
}

export const isBegun = ({ answers, warningSigns }) => Object.keys(answers).length + warningSigns.length > 0;

/** The draft after `changes`. It is dated by its first answer. */
export function changeDraft(date, draft, changes) {
  const changed = { ...draft, ...changes };
  return isBegun(changed) ? { startedOn: date, ...changed } : changed;
}

/** What is sent for a finished draft. `questions` are the set's items, then any unscored follow-ups. */
export function answersOf({ answers, changes, warningSigns }, set, questions) {
  const answered = questions.map(({ skillId, unscored }) => ({ skillId, unscored, yes: answers[skillId] }));
  return {
    answers: answered.filter(({ unscored }) => !unscored).map(({ yes }) => yes),
    followUps: answered.filter(({ unscored }) => unscored).map(({ skillId, yes }) => ({ skillId, yes })),
    slips: answered.filter(({ skillId, yes }) => !yes && changes[skillId] === 'slip').map(({ skillId }) => skillId),
    warningSigns: tickedSigns(set, warningSigns).map(({ id }) => id),
  };
}
