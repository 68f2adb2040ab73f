import { answeredItems, skillChanges } from '#core/assessments/scoring.js';
import { Callout } from '../../components/Badge';
import { Card } from '../../components/Card';
import { Txt } from '../../components/Txt';
import { useAnsweredSet } from '../../services/assessments';
import { showDate } from '../../utils/when';
import { SkillRow } from './SkillRow';

/** What changed between the `previous` result and these answered items. */
export function ChangesCard({ baby, items, previous }) {
  const { set } = useAnsweredSet(previous.setId);
  const { gained, lost } = skillChanges(set ? answeredItems(set, previous.answers) : [], items);
  if (!gained.length && !lost.length) return null;
  return (
    <Card title={`Since ${showDate(previous.localDate)}`} gap="s">
      {lost.length > 0 && (
        <Callout
          icon="flag"
          tone="pink"
          text={`Was “yes” and is now “not yet”:\n${lost.map(({ label }) => `• ${label}\n`).join('')}Try again on a good day. If a skill really has gone, talk to your doctor soon.`}
        />
      )}
      {gained.length > 0 && (
        <Txt variant="label" color="green">
          Skills gained
        </Txt>
      )}
      {gained.map((item) => (
        <SkillRow key={item.skillId} baby={baby} item={item} />
      ))}
    </Card>
  );
}
