import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { isCalendarDate } from '#core/calendar.js';
import { changedFields } from '#core/edits.js';
import { reviewDoses } from '#core/vaccines/cautions.js';
import { isAddedByName } from '#core/vaccines/names.js';
import { applyDoseEdit, doseFields } from '#core/vaccines/schema.js';
import { stepOf } from '#core/vaccines/spacing.js';
import { describeDoseAge, isOverdue, likelyGivenDate } from '#core/vaccines/timing.js';
import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { optionsFrom } from '../../components/choices';
import { ChoiceField, DateField, TextField, ToggleField } from '../../components/form/fields';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { ForBaby } from '../../components/NeedsBaby';
import { confirm, showingErrors } from '../../services/messages';
import { useQueuedWrites } from '../../services/records';
import { askToNotify } from '../../services/reminders/permission';
import { doseTopic } from '../../services/reminders/topics/doses';
import { useSchedule } from '../../services/vaccines';
import { useToday } from '../../utils/useNow';
import { RemindersOff } from '../reminders/RemindersOff';
import { confirmGivenDates } from './confirmGivenDates';
import { describeCaution } from './wording';

const STATUSES = optionsFrom({ planned: 'Planned', given: 'Given', skipped: 'Skipped' });

/** A given date travels with its status, so neither arrives alone. */
function changesOf(earlier, fields) {
  const { status, givenDate, ...others } = changedFields(earlier, fields);
  const isGiven = fields.status === 'given';
  if (!status && !(givenDate && isGiven)) return others;
  return { ...others, status: fields.status, givenDate: isGiven ? fields.givenDate : null };
}

/** Without a `dose`, it adds one by name. */
export function DoseForm({ dose, baby }) {
  const navigation = useNavigation();
  const today = useToday();
  const [opened] = useState(dose ?? { vaccineName: '', status: 'given', dueDate: today, remind: false });
  const writes = useQueuedWrites('dose');
  const schedule = useSchedule(baby, today);
  const edited = (values) => applyDoseEdit(opened, values, baby.birthDate, today);

  function create(fields) {
    const added = edited(fields);
    return writes.create({ ...added, babyId: baby.id, dueDate: added.givenDate ?? added.dueDate });
  }

  const form = useRuledForm({
    schema: doseFields,
    check: edited,
    defaultValues: {
      vaccineName: opened.vaccineName,
      status: opened.status,
      dueDate: opened.dueDate,
      givenDate: opened.givenDate ?? likelyGivenDate(opened, today) ?? '',
      note: opened.note ?? '',
      remind: opened.remind,
    },
    async onSubmit(values, save) {
      const isNewlyDated = values.status === 'given' && values.givenDate !== opened.givenDate;
      if (isNewlyDated && !(await confirmGivenDates([edited(values)], schedule))) return;
      await save({ record: dose, create, edit: writes.edit, changesOf });
      if (values.remind && !opened.remind) askToNotify();
      navigation.goBack();
    },
  });

  const remove = showingErrors(async () => {
    if (!(await confirm({ title: 'Delete this dose?', message: 'It goes for everyone.', action: 'Delete' }))) return;
    await writes.remove(dose);
    navigation.goBack();
  });

  const [status, dueDate] = useWatch({ control: form.control, name: ['status', 'dueDate'] });
  const typed = { ...opened, status, dueDate: isCalendarDate(dueDate) ? dueDate : opened.dueDate };
  const [reviewed] = reviewDoses([typed, ...schedule.items.filter(({ id }) => id !== opened.id)], schedule.facts);
  const reminderHint = isOverdue(reviewed, today)
    ? 'Choose a new due date to be reminded.'
    : 'At 09:00 on the day before it is due.';

  return (
    <FormScreen form={form} title={isAddedByName(opened) ? 'Dose' : `Dose ${opened.doseIndex}`}>
      {isAddedByName(opened) ? (
        <>
          <ForBaby baby={baby} />
          <TextField form={form} name="vaccineName" label="Vaccine" />
        </>
      ) : (
        <Card>
          <Row
            icon="vaccines"
            title={dose.vaccineName}
            detail={`For ${baby.name}, at ${describeDoseAge(stepOf(dose, schedule.facts.catalogue) ?? dose)}`}
            onPress={() => navigation.navigate('Vaccine', { vaccineId: dose.vaccineId })}
          />
        </Card>
      )}
      <ChoiceField form={form} name="status" label="Status" options={STATUSES} />
      {status === 'given' && <DateField form={form} name="givenDate" label="Date given" max={today} />}
      {(status === 'planned' || form.formState.errors.dueDate) && (
        <DateField form={form} name="dueDate" label="Due date" />
      )}
      {reviewed.caution && <Callout icon="warning-amber" tone="amber" text={describeCaution(reviewed)} />}
      {status === 'planned' && (
        <Card gap="xs">
          <ToggleField form={form} name="remind" label="Reminder" hint={reminderHint} />
          <RemindersOff topic={doseTopic} />
        </Card>
      )}
      <TextField
        form={form}
        name="note"
        label="Note"
        hint="Optional: the clinic, batch number or any reaction."
        multiline
      />
      {dose && isAddedByName(dose) && (
        <Button kind="outlined" tone="coral" icon="delete-outline" title="Delete dose" onPress={remove} />
      )}
    </FormScreen>
  );
}
