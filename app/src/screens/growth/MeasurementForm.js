import { useNavigation } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { MEASURES } from '#core/growth/measures.js';
import { checkMeasurement, measurementFields } from '#core/growth/schema.js';
import { toIso } from '#core/localTime.js';
import { Button } from '../../components/Button';
import { DateField } from '../../components/form/fields';
import { FormScreen } from '../../components/form/FormScreen';
import { QuantityField } from '../../components/form/QuantityField';
import { useRuledForm } from '../../components/form/useRuledForm';
import { Txt } from '../../components/Txt';
import { confirm, showingErrors } from '../../services/messages';
import { useQueuedWrites } from '../../services/records';
import { useAccount } from '../../services/session';
import { useUnits } from '../../services/units';
import { today } from '../../utils/useNow';
import { describeDoubt } from './wording';

const HINTS = { height: 'Lying down until the age of two, then standing.', head: 'Around the widest part.' };

const formValuesOf = (values = {}) => ({
  date: values.date ?? today(),
  ...Object.fromEntries(MEASURES.map(({ field }) => [field, values[field] ?? null])),
});

/** Edits `measurement`, or adds one. `refused` is a write that the server turned down, and `proposed` its result. */
export function MeasurementForm({ baby, measurement, proposed, refused }) {
  const navigation = useNavigation();
  const { outbox } = useAccount();
  const writes = useQueuedWrites('measurement');
  const units = useUnits();
  const [isDeleting, setDeleting] = useState(false);
  const isDone = useRef(false);

  async function finish() {
    isDone.current = true;
    if (refused) await outbox.discard(refused);
    navigation.goBack();
  }

  function isMeant(fields) {
    const isNew = ({ field }) => fields[field] !== measurement?.[field] || fields.date !== measurement?.date;
    const message = MEASURES.filter(isNew)
      .flatMap((measure) => describeDoubt(baby, measure, fields, units) ?? [])
      .join('\n');
    return !message || confirm({ title: 'Is this right?', message, action: 'Save anyway', danger: false });
  }

  const form = useRuledForm({
    schema: measurementFields,
    check: (fields) => checkMeasurement(fields, baby, today()),
    defaultValues: formValuesOf(proposed),
    savedValues: formValuesOf(measurement),
    async onSubmit(values, save) {
      if (isDone.current || !(await isMeant(values))) return;
      const known = { familyId: baby.familyId, createdAt: toIso(Date.now()) };
      const create = (fields) => writes.create({ ...fields, babyId: baby.id }, known);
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
      {MEASURES.map(({ name, field, label, kind, min, max }) => (
        <QuantityField
          key={name}
          form={form}
          name={field}
          kind={kind}
          label={label}
          range={{ min, max }}
          hint={HINTS[name]}
        />
      ))}
      {measurement && (
        <Button kind="outlined" tone="coral" icon="delete-outline" title="Delete measurement" onPress={remove} />
      )}
    </FormScreen>
  );
}
