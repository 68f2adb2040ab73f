import { gainedSkills, lostSkills } from '#core/assessments/history.js';
import { Card } from '../../components/Card';
import { Txt } from '../../components/Txt';
import { showDate } from '../../utils/when';
import { ReachedSkills } from './ReachedSkills';
import { ReasonList } from './ReasonList';

const describeLost = ({ label, since }) => ({
  title: label,
  detail: `Was “yes” on ${showDate(since)}, and is now “not yet”. Tell your doctor.`,
});

/** Each skill is compared with its own last answer, in whichever of the `earlier` results that was. */
export function ChangesCard({ baby, result, earlier }) {
  const [gained, lost] = [gainedSkills(baby, result, earlier), lostSkills(result, earlier)];
  if (!gained.length && !lost.length) return null;
  return (
    <Card title="What changed" gap="s" testID="changes">
      <ReasonList reasons={lost.map(describeLost)} tone="pink" />
      {gained.length > 0 && (
        <Txt variant="label" color="muted">
          Skills gained
        </Txt>
      )}
      <ReachedSkills baby={baby} result={result} skills={gained} />
    </Card>
  );
}
