import { isBegun } from '#core/assessments/draft.js';
import { Callout } from '../../components/Badge';
import { confirm } from '../../services/messages';
import { showDate } from '../../utils/when';

/** Says how old the answers of a resumed assessment are, and offers to start again. */
export function DraftNotice({ draft, onStartAgain }) {
  const { startedOn, expiredFrom, warningSigns, answers } = draft;
  async function startAgain() {
    const question = { title: 'Start again?', message: 'Your answers so far will be cleared.', action: 'Start again' };
    if (await confirm(question)) onStartAgain();
  }

  let text = startedOn
    ? `Started on ${showDate(startedOn)}.`
    : 'These answers have no date. Start again if they are over two weeks old.';
  if (expiredFrom && !Object.keys(answers).length) {
    text = `Your answers from ${showDate(expiredFrom)} were over two weeks old, so this starts afresh.`;
    if (warningSigns.length) text += ' The signs that you ticked are still ticked.';
  } else if (!isBegun(draft)) return null;
  return (
    <Callout icon="history" text={text} actions={[isBegun(draft) && { title: 'Start again', onPress: startAgain }]} />
  );
}
