import { Missing } from '../../components/Missing';
import { useFamily } from '../../context/FamilyContext';
import { useAnsweredSet } from '../../services/assessments';
import { useRecord } from '../../services/records';

/** Renders `children({ result, set, baby })`, or a screen that says why it cannot. */
export function NeedsResult({ resultId, title, children }) {
  const { record: result, ...resultStatus } = useRecord('assessmentResult', resultId);
  const { set, ...setStatus } = useAnsweredSet(result?.setId);
  const baby = useFamily().family.babies.find(({ id }) => id === result?.babyId);
  if (baby && set) return children({ result, set, baby });
  return (
    <Missing
      screenTitle={title}
      status={baby ? setStatus : resultStatus}
      icon="search-off"
      title="This result isn’t here"
      message="It may have been deleted. Go back to see the others."
    />
  );
}
