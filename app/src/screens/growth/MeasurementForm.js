import { useNavigation } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { MEASURES } from '#core/growth/measures.js';
import { checkMeasurement, measurementFields } from '#core/growth/schema.js';
import { Button } from '../../components/Button';
import { DateField, TextField } from '../../components/form/fields';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { Txt } from '../../components/Txt';
import { confirm, showingErrors } from '../../services/messages';
import { useQueuedWrites } from '../../services/records';
import { useAccount } from '../../services/session';
import { today } from '../../utils/useNow';

const HINTS = { height: 'Lying down until the age of two, then standing.', head: 'Around the widest part.' };

const formValuesOf = (values = {}) => ({
  date: values.date ?? today(),
  ...Object.fromEntries(MEASURES.map(({ field }) => [field, String(values[field] ?? '')])),
});

/** Edits `measurement`, or adds one. `refused` is a write that the server turned down, and `proposed` its result. */
export function MeasurementForm({ baby, measurement, proposed, refused }) {
  const navigation = useNavigation();
  const { outbox } = useAccount();
  const writes = useQueuedWrites('measurement');
  const [isDeleting, setDeleting] = useState(false);
  const isDone = useRef(false);

  async function finish() {
    isDone.current = true;
    if (refused) await outbox.discard(refused);
    navigation.goBack();
  }

  const form = useRuledForm({
    schema: measurementFields,
    check: (fields) => checkMeasurement(fields, baby, today()),
    defaultValues: formValuesOf(proposed),
    savedValues: formValuesOf(measurement),
    async onSubmit(_, save) {
      if (isDone.current) return;
      const create = (fields) => writes.create({ ...fields, babyId: baby.id }, { familyId: baby.familyId });
      await save({ record: measurement, create, edit: writes.edit });
      await finish();
    },
  });

  const remove = showingErrors(async () => {
    const question = { title: 'Delete this measurement?', message: 'It goes for the whole family.', action: 'Delete' };
    if (!(await confirm(question))) return;
    setDeleting(true);
    await writes
      .remove(measurement)
      .then(finish)
      .finally(() => setDeleting(false));
  });

  return (
    <FormScreen form={form} title="Measurement" keepsDraft={isDeleting}>
      <Txt>For {baby.name}. Fill in whichever you measured.</Txt>
      <DateField form={form} name="date" label="Date" max={today()} />
      {MEASURES.map(({ name, field, label, unit }) => (
        <TextField
          key={name}
          form={form}
          name={field}
          label={`${label} (${unit})`}
          hint={HINTS[name]}
          inputMode="decimal"
        />
      ))}
      {measurement && (
        <Button kind="outlined" tone="coral" icon="delete-outline" title="Delete measurement" onPress={remove} />
      )}
    </FormScreen>
  );
}
