import { Missing } from '../../components/Missing';
import { useFamily } from '../../context/FamilyContext';
import { useResult } from '../../services/assessments';

/** Renders `children({ result, baby })`, or a screen that says why it cannot. */
export function NeedsResult({ resultId, title, children }) {
  const { result, status } = useResult(resultId);
  const baby = useFamily().family.babies.find(({ id }) => id === result?.babyId);
  if (baby) return children({ result, baby });
  return (
    <Missing
      screenTitle={title}
      status={status}
      icon="search-off"
      title="This result isn’t here"
      message="It may have been deleted. Go back to see the others."
    />
  );
}
