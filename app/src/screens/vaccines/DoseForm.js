import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { changedFields } from '#core/edits.js';
import { applyDoseEdit, doseFields } from '#core/vaccines/schema.js';
import { describeDoseAge } from '#core/vaccines/timing.js';
import { Callout } from '../../components/Badge';
import { Card, Row } from '../../components/Card';
import { optionsFrom } from '../../components/choices';
import { ChoiceField, DateField, TextField, ToggleField } from '../../components/form/fields';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { useQueuedWrites } from '../../services/records';
import { askToNotify } from '../../services/reminders/permission';
import { useSchedule } from '../../services/vaccines';
import { useToday } from '../../utils/useNow';
import { NotificationsOff } from '../reminders/NotificationsOff';
import { describeCaution } from './wording';

const STATUSES = optionsFrom({ planned: 'Planned', given: 'Given', skipped: 'Skipped' });

/** A given date travels with its status, so neither arrives alone. */
function changesOf(earlier, fields) {
  const { status, givenDate, ...others } = changedFields(earlier, fields);
  const isGiven = fields.status === 'given';
  if (!status && !(givenDate && isGiven)) return others;
  return { ...others, status: fields.status, givenDate: isGiven ? fields.givenDate : null };
}

export function DoseForm({ dose, baby }) {
  const navigation = useNavigation();
  const today = useToday();
  const [opened] = useState(dose);
  const writes = useQueuedWrites('dose');
  const { cautionOf } = useSchedule(baby, today);
  const edited = (values) => applyDoseEdit(opened, values, baby.birthDate, today);

  const form = useRuledForm({
    schema: doseFields,
    check: edited,
    defaultValues: {
      status: opened.status,
      dueDate: opened.dueDate,
      givenDate: opened.givenDate ?? today,
      note: opened.note ?? '',
      remind: opened.remind,
    },
    async onSubmit({ remind }, save) {
      await save({ record: dose, edit: writes.edit, changesOf });
      if (remind && !opened.remind) askToNotify();
      navigation.goBack();
    },
  });
  const [status, dueDate] = useWatch({ control: form.control, name: ['status', 'dueDate'] });
  const caution = cautionOf({ ...dose, status, dueDate: dueDate || dose.dueDate });
  const reminderHint =
    dueDate < today ? 'Choose a new due date to be reminded.' : 'At 09:00 on the day before it is due.';

  return (
    <FormScreen form={form} title={`Dose ${dose.doseIndex}`}>
      <Card>
        <Row
          icon="vaccines"
          title={dose.vaccineName}
          detail={`For ${baby.name}, ${dose.ageMonths ? `at ${describeDoseAge(dose.ageMonths)}` : 'at birth'}`}
          onPress={() => navigation.navigate('Vaccine', { vaccineId: dose.vaccineId })}
        />
      </Card>
      <ChoiceField form={form} name="status" label="Status" options={STATUSES} />
      {status === 'given' && <DateField form={form} name="givenDate" label="Date given" max={today} />}
      {(status === 'planned' || form.formState.errors.dueDate) && (
        <DateField form={form} name="dueDate" label="Due date" />
      )}
      {caution && <Callout icon="warning-amber" tone="amber" text={describeCaution(caution)} />}
      {status === 'planned' && (
        <Card gap="xs">
          <ToggleField form={form} name="remind" label="Reminder" hint={reminderHint} />
          <NotificationsOff />
        </Card>
      )}
      <TextField
        form={form}
        name="note"
        label="Note"
        hint="Optional: the clinic, batch number or any reaction."
        multiline
      />
    </FormScreen>
  );
}
