import { Card, Row } from '../../components/Card';
import { Screen } from '../../components/Screen';
import { Blank, Loaded } from '../../components/states';
import { useFamily } from '../../context/FamilyContext';
import { usePlans } from '../../services/plans';
import { useGradually } from '../../utils/useGradually';
import { ProgressRing } from './ProgressRing';
import { describeParticipants, describeProgress } from './wording';

export default function PlansScreen({ navigation }) {
  const { family, viewer, nameOf } = useFamily();
  const plans = usePlans(family.id);
  const active = useGradually(
    plans.items.filter((plan) => !plan.archived),
    6,
  );
  const archived = useGradually(
    plans.items.filter((plan) => plan.archived),
    6,
  );
  const startPlan = () => navigation.navigate('PlanEditor');

  const rowOf = (plan) => (
    <Row
      key={plan.id}
      leading={<ProgressRing tasks={plan.tasks} />}
      title={plan.title}
      detail={`${describeProgress(plan)} · ${describeParticipants(plan, nameOf)}`}
      onPress={() => navigation.navigate('Plan', { planId: plan.id })}
    />
  );

  return (
    <Screen title="Plans" add={viewer.isOwner ? { label: 'New plan', onPress: startPlan } : undefined}>
      <Loaded status={plans}>
        {active.map((plan) => (
          <Card key={plan.id}>{rowOf(plan)}</Card>
        ))}
        {!active.length && (
          <Blank
            icon="checklist"
            title={archived.length ? 'No active plans' : 'No plans yet'}
            message={
              viewer.isOwner
                ? 'Share out the care: list the tasks, choose who takes part, and each of you is reminded.'
                : `Ask ${nameOf(family.ownerId)}, the family’s owner, to make one.`
            }
            action={viewer.isOwner && { title: 'Make a plan', onPress: startPlan }}
          />
        )}
        {archived.length > 0 && <Card title="Archived">{archived.map(rowOf)}</Card>}
      </Loaded>
    </Screen>
  );
}
