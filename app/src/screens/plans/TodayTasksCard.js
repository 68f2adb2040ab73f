import { useNavigation } from '@react-navigation/native';
import { deviceDate } from '#core/calendar.js';
import { deviceClock } from '#core/localTime.js';
import { tasksForDay } from '#core/plans/progress.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { useFamily } from '../../context/FamilyContext';
import { usePlans } from '../../services/plans';
import { useNow } from '../../utils/useNow';
import { taskTopic } from '../../services/reminders/topics/tasks';
import { ReminderOffer } from '../reminders/ReminderOffer';
import { TaskRow } from './TaskRow';

export function TodayTasksCard() {
  const navigation = useNavigation();
  const now = useNow();
  const { family, viewer } = useFamily();
  const due = tasksForDay(usePlans(family.id).items, deviceDate(now), deviceClock);
  if (!due.length) return null;
  const remindsViewer = ({ plan, task }) => task.remind && !task.doneAt && plan.participantIds.includes(viewer.userId);
  const allPlans = <Button kind="text" title="All plans" onPress={() => navigation.navigate('Plans')} />;
  return (
    <Card title="Today’s tasks" action={allPlans}>
      {due.map(({ plan, task }) => (
        <TaskRow key={`${plan.id}:${task.id}`} plan={plan} task={task} now={now} namesPlan />
      ))}
      {due.some(remindsViewer) && <ReminderOffer topic={taskTopic} />}
    </Card>
  );
}
