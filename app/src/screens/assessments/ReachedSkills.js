import { useFirsts } from '../../services/assessments';
import { showDate } from '../../utils/when';
import { FirstRow } from './FirstRow';

/** Skills that were "yes" in a result, each of which can be marked as a first. */
export function ReachedSkills({ baby, result, skills }) {
  const { firstOf } = useFirsts(baby);
  return skills.map((skill) => (
    <FirstRow
      key={skill.skillId}
      baby={baby}
      skill={skill}
      first={firstOf(skill.skillId)}
      date={result.localDate}
      icon="add-circle-outline"
      detail={`${skill.since ? `New since ${showDate(skill.since)}. ` : ''}Mark as a first`}
    />
  ));
}
