import { useEffect, useState } from 'react';
import { useFieldArray, useWatch } from 'react-hook-form';
import { PLAN_LIMITS, planFields } from '#core/plans/schema.js';
import { Button, RoundButton } from '../../components/Button';
import { Card } from '../../components/Card';
import { optionsFrom } from '../../components/choices';
import { ChoiceField, DateTimeField, TextField, ToggleField } from '../../components/form/fields';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { Missing } from '../../components/Missing';
import { useFamily } from '../../context/FamilyContext';
import { useDirectWrites } from '../../services/records';
import { askToNotify } from '../../services/reminders/permission';
import { taskTopic } from '../../services/reminders/topics/tasks';
import { deviceZone } from '../../utils/when';
import { RemindersOff } from '../reminders/RemindersOff';
import { blankTask, changesOf, valuesOf } from './planValues';
import { WithPlan } from './WithPlan';
import { REPEAT_LABELS } from './wording';

function TaskFields({ form, index, onRemove }) {
  const title = `Task ${index + 1}`;
  const field = (name) => ({ form, name: `tasks.${index}.${name}` });
  const remove = <RoundButton kind="plain" tone="muted" icon="close" label={`Remove ${title}`} onPress={onRemove} />;
  return (
    <Card role="group" aria-label={title} title={title} action={remove}>
      <TextField {...field('title')} label="What to do" />
      <DateTimeField {...field('dueAt')} label="Due" />
      <ChoiceField {...field('repeat')} label="Repeat" options={optionsFrom(REPEAT_LABELS)} />
      <ToggleField {...field('remind')} label="Remind participants" />
    </Card>
  );
}

function PlanForm({ plan, navigation }) {
  const { family, viewer } = useFamily();
  const writes = useDirectWrites('plan');
  const [before] = useState(() =>
    plan ? valuesOf(plan) : { title: '', participantIds: [viewer.userId], tasks: [blankTask()] },
  );

  const form = useRuledForm({
    schema: planFields,
    defaultValues: before,
    async onSubmit(values, save) {
      const create = (fields) => writes.create({ ...fields, familyId: family.id, timeZone: deviceZone() });
      const id = await save({ record: plan, create, edit: writes.edit, changesOf });
      if (values.participantIds.includes(viewer.userId) && values.tasks.some(({ remind }) => remind)) askToNotify();
      if (plan) navigation.goBack();
      else navigation.replace('Plan', { planId: id });
    },
  });
  const tasks = useFieldArray({ control: form.control, name: 'tasks', keyName: 'key' });
  const addTask = () => tasks.append(blankTask(form.getValues('tasks').at(-1)?.dueAt));
  const participantIds = useWatch({ control: form.control, name: 'participantIds' });
  // Someone who leaves the family meanwhile has no box left to untick.
  const { setValue } = form;
  useEffect(() => {
    const remaining = participantIds.filter((id) => family.members.some((member) => member.id === id));
    if (remaining.length < participantIds.length) setValue('participantIds', remaining);
  }, [family.members, participantIds, setValue]);
  const members = family.members.map((member) => ({
    value: member.id,
    label: member.displayName,
    icon: participantIds.includes(member.id) ? 'check-box' : 'check-box-outline-blank',
  }));

  return (
    <FormScreen form={form} title={plan ? 'Edit plan' : 'New plan'}>
      <TextField form={form} name="title" label="Title" />
      <ChoiceField form={form} name="participantIds" label="Participants" options={members} />
      {tasks.fields.map(({ key }, index) => (
        <TaskFields key={key} form={form} index={index} onRemove={() => tasks.remove(index)} />
      ))}
      {tasks.fields.length < PLAN_LIMITS.openTasks && (
        <Button kind="outlined" icon="add" title="Add task" onPress={addTask} />
      )}
      <RemindersOff topic={taskTopic} />
    </FormScreen>
  );
}

export default function PlanEditorScreen({ route, navigation }) {
  const planId = route.params?.planId;
  const { viewer, status } = useFamily();
  if (!viewer.isOwner)
    return (
      <Missing
        screenTitle="Plan"
        status={status}
        icon="checklist"
        title="Only the family’s owner can make or change a plan"
      />
    );
  if (!planId) return <PlanForm navigation={navigation} />;
  return <WithPlan planId={planId}>{(plan) => <PlanForm plan={plan} navigation={navigation} />}</WithPlan>;
}
