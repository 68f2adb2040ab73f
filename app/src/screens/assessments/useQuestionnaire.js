import { useMemo } from 'react';
import { answersOf, draftOn } from '#core/assessments/draft.js';
import { lastYes } from '#core/assessments/history.js';
import { outcomeOf } from '#core/assessments/outcome.js';
import { followUpsOf } from '#core/assessments/playPlan.js';
import { deviceDate } from '#core/calendar.js';
import { toIso } from '#core/localTime.js';
import { useAssessmentDraft } from '../../services/assessmentDrafts';
import { useQueuedWrites } from '../../services/records';
import { deviceZone } from '../../utils/when';

/** An assessment being answered. `assessments` is from `useAssessments`. Every change goes to the draft. */
export function useQuestionnaire(baby, set, { results, schedule, today }) {
  const { stored, update, discard } = useAssessmentDraft(baby, set);
  const { create } = useQueuedWrites('assessmentResult');
  const draft = draftOn(today, stored);

  // The questions and actions keep their identity, so that an answer redraws only its own card.
  const questions = useMemo(() => {
    const followUps = set === schedule.own ? followUpsOf(set, schedule.latest, today) : [];
    return [...set.items, ...followUps].map((item) => ({ ...item, yesOn: lastYes(results, item.skillId)?.localDate }));
  }, [set, results, schedule, today]);
  const actions = useMemo(
    () => ({
      answer: (skillId, yes) => update(({ answers }) => ({ answers: { ...answers, [skillId]: yes } })),
      explain: (skillId, word) => update(({ changes }) => ({ changes: { ...changes, [skillId]: word } })),
      setSigns: (signs) => update(() => signs),
      turnTo: (page) => update(() => ({ page })),
    }),
    [update],
  );

  /** Resolves to the result's id. The phone's own outcome shows until the server has scored it. */
  function submit() {
    const now = Date.now();
    const answers = answersOf(draft, set, questions);
    const outcome = outcomeOf({ ...answers, baby, set, earlier: results, localDate: deviceDate(now) });
    return create(
      { ...answers, babyId: baby.id, setId: set.id, takenAt: toIso(now), timeZone: deviceZone() },
      { familyId: baby.familyId, ...outcome },
    );
  }

  const isOpen = ({ skillId, yesOn }) =>
    draft.answers[skillId] === undefined || (yesOn && !draft.answers[skillId] && !draft.changes[skillId]);
  const unanswered = questions.filter(isOpen);
  return { isRead: stored !== undefined, draft, questions, unanswered, ...actions, submit, discard };
}
