import { Missing } from '../../components/Missing';
import { useFamily } from '../../context/FamilyContext';
import { usePlans } from '../../services/plans';

/** Shows `children(plan)`, or why the plan cannot be shown. */
export function WithPlan({ planId, children }) {
  const plans = usePlans(useFamily().family.id);
  const plan = plans.items.find(({ id }) => id === planId);
  if (plan) return children(plan);
  return (
    <Missing
      screenTitle="Plan"
      status={plans}
      icon="checklist"
      title="This plan was deleted"
      message="Go back to see the others."
    />
  );
}
