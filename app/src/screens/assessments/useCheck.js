import { useMemo, useRef, useState } from 'react';
import { AREA_IDS } from '#core/assessments/scoring.js';

const FRESH = { page: 0, answers: {}, warningSigns: [] };

/** A check being answered: a page per area, then the warning signs. Every change goes to the draft. */
export function useCheck(set, draft) {
  const [progress, setProgress] = useState(draft.stored ?? FRESH);
  const newest = useRef(progress);

  // These keep their identity, so that an answer redraws only its own card.
  const actions = useMemo(() => {
    function update(changes) {
      newest.current = { ...newest.current, ...changes };
      setProgress(newest.current);
      draft.save(newest.current);
    }
    return {
      answer: (skillId, yes) => update({ answers: { ...newest.current.answers, [skillId]: yes } }),
      tick: (warningSigns) => update({ warningSigns }),
      turnTo: (page) => update({ page }),
    };
  }, [draft]);

  return {
    ...progress,
    ...actions,
    area: AREA_IDS[progress.page],
    unanswered: set.items.filter(({ skillId }) => progress.answers[skillId] === undefined),
  };
}
