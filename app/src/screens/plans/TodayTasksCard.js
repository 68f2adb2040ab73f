import { useNavigation } from '@react-navigation/native';
import { deviceDate } from '#core/calendar.js';
import { deviceClock } from '#core/localTime.js';
import { tasksForDay } from '#core/plans/progress.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { useFamily } from '../../context/FamilyContext';
import { usePlans } from '../../services/plans';
import { useNow } from '../../utils/useNow';
import { TaskRow } from './TaskRow';

export function TodayTasksCard() {
  const navigation = useNavigation();
  const now = useNow();
  const due = tasksForDay(usePlans(useFamily().family.id).items, deviceDate(now), deviceClock);
  if (!due.length) return null;
  const allPlans = <Button kind="text" title="All plans" onPress={() => navigation.navigate('Plans')} />;
  return (
    <Card title="Today’s tasks" action={allPlans}>
      {due.map(({ plan, task }) => (
        <TaskRow key={`${plan.id}:${task.id}`} plan={plan} task={task} now={now} namesPlan />
      ))}
    </Card>
  );
}
