import { Missing } from '../../components/Missing';
import { useFamily } from '../../context/FamilyContext';
import { useRecord } from '../../services/records';

/** Shows `children(plan)`, or why the plan cannot be shown. */
export function WithPlan({ planId, children }) {
  const { family } = useFamily();
  const { record: plan, ...status } = useRecord('plan', planId);
  if (plan?.familyId === family.id) return children(plan);
  return (
    <Missing
      screenTitle="Plan"
      status={status}
      icon="checklist"
      title={plan ? 'This plan is another family’s' : 'This plan was deleted'}
      message="Go back to see the others."
    />
  );
}
