import { useState } from 'react';
import { DAY_MS } from '#core/localTime.js';
import { mayTick } from '#core/plans/progress.js';
import { Callout } from '../../components/Badge';
import { Button, RoundButton } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Screen } from '../../components/Screen';
import { useFamily } from '../../context/FamilyContext';
import { confirm, showingErrors } from '../../services/messages';
import { useDirectWrites } from '../../services/records';
import { taskTopic } from '../../services/reminders/topics/tasks';
import { useNow } from '../../utils/useNow';
import { ReminderOffer } from '../reminders/ReminderOffer';
import { RemindersOff } from '../reminders/RemindersOff';
import { ProgressRing } from './ProgressRing';
import { TaskRow } from './TaskRow';
import { TasksToCalendar } from './TasksToCalendar';
import { WithPlan } from './WithPlan';
import { describeParticipants, describeProgress } from './wording';

// A repeating task leaves a long trail, which would push what is still to do off the screen.
const MOST_TASKS_UNFOLDED = 10;

function Tasks({ plan }) {
  const now = useNow();
  const [showsAll, setShowsAll] = useState(plan.tasks.length <= MOST_TASKS_UNFOLDED);
  const shown = plan.tasks.filter(({ doneAt }) => showsAll || !doneAt || now - Date.parse(doneAt) < DAY_MS);
  const folded = plan.tasks.length - shown.length;
  return (
    <Card title="Tasks">
      {folded > 0 && <Button kind="text" title={`Show ${folded} done earlier`} onPress={() => setShowsAll(true)} />}
      {shown.map((task) => (
        <TaskRow key={task.id} plan={plan} task={task} now={now} />
      ))}
    </Card>
  );
}

function OwnerActions({ plan, navigation }) {
  const writes = useDirectWrites('plan');
  const remove = showingErrors(async () => {
    const message = 'Its tasks and reminders go too, for everyone. Archiving keeps it.';
    if (!(await confirm({ title: 'Delete this plan?', message, action: 'Delete' }))) return;
    await writes.remove(plan);
    navigation.goBack();
  });
  return (
    <>
      <Button
        kind="outlined"
        icon={plan.archived ? 'unarchive' : 'archive'}
        title={plan.archived ? 'Restore plan' : 'Archive plan'}
        onPress={showingErrors(() => writes.edit(plan, { archived: !plan.archived }))}
      />
      <Button kind="outlined" tone="coral" icon="delete-outline" title="Delete plan" onPress={remove} />
    </>
  );
}

function Plan({ plan, navigation }) {
  const { viewer, nameOf } = useFamily();
  const edit = () => navigation.navigate('PlanEditor', { planId: plan.id });
  const remindsViewer =
    !plan.archived &&
    plan.participantIds.includes(viewer.userId) &&
    plan.tasks.some(({ remind, doneAt }) => remind && !doneAt);
  return (
    <Screen title={plan.title} action={viewer.isOwner && <RoundButton icon="edit" label="Edit plan" onPress={edit} />}>
      <Card>
        <Row
          leading={<ProgressRing tasks={plan.tasks} large />}
          title={describeProgress(plan)}
          detail={describeParticipants(plan, nameOf)}
        />
      </Card>
      {plan.archived && <Callout icon="archive" text="Archived. It sends no reminders and isn’t shown on Home." />}
      {!mayTick(viewer, plan) && <Callout text="Only this plan’s participants can tick its tasks." />}
      {plan.tasks.length > 0 && <Tasks plan={plan} />}
      {remindsViewer && <ReminderOffer topic={taskTopic} />}
      {remindsViewer && <RemindersOff topic={taskTopic} />}
      {!plan.archived && <TasksToCalendar plan={plan} />}
      {viewer.isOwner && <OwnerActions plan={plan} navigation={navigation} />}
    </Screen>
  );
}

export default function PlanScreen({ route, navigation }) {
  return <WithPlan planId={route.params?.planId}>{(plan) => <Plan plan={plan} navigation={navigation} />}</WithPlan>;
}
