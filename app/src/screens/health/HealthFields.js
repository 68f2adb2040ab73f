import { useWatch } from 'react-hook-form';
import { deviceDate } from '#core/calendar.js';
import { byMedicine, doseConcerns, isChecked } from '#core/health/medicines.js';
import { temperatureAdvice } from '#core/health/temperature.js';
import { TEMPERATURE_RANGE } from '#core/notes/vocabulary.js';
import { TextField } from '../../components/form/fields';
import { Extra, FormLink } from '../../components/form/FormLink';
import { QuantityField } from '../../components/form/QuantityField';
import { Inline } from '../../components/layout';
import { Callout } from '../../components/Badge';
import { useFamily } from '../../context/FamilyContext';
import { useRecentNotes } from '../../services/recentNotes';
import { useUnits } from '../../services/units';
import { StaleNotice } from './StaleNotice';
import { concernWords, temperatureWords } from './wording';

const COMMON_MEDICINES = ['Paracetamol', 'Ibuprofen', 'Vitamin D'].map((medicine) => ({ details: { medicine } }));
const UNCHECKED = 'Repeats of this one are not checked. Follow its label.';
const SUGGESTIONS = 4;

function TemperatureAdvice({ baby, note, named }) {
  const { show } = useUnits();
  const advice = temperatureAdvice(note, useRecentNotes(baby.id, 'health').items, baby);
  return advice && <Callout role="alert" icon="thermostat" {...named(temperatureWords(advice, show))} />;
}

function DoseAdvice({ baby, note, named }) {
  const { nameOf } = useFamily();
  return doseConcerns(note, useRecentNotes(baby.id, 'health').items, baby)
    .map((concern) => named(concernWords(concern, nameOf)))
    .map((words) => <Callout key={words.text} role="alert" icon="warning" tone="amber" {...words} />);
}

function MedicineNames({ form, babyId }) {
  const { items } = useRecentNotes(babyId, 'health');
  const choose = (medicine) => form.setValue('details.medicine', medicine, { shouldDirty: true, shouldValidate: true });
  return (
    <Inline wrap>
      {byMedicine([...items, ...COMMON_MEDICINES])
        .slice(0, SUGGESTIONS)
        .map(
          ([
            {
              details: { medicine },
            },
          ]) => (
            <FormLink key={medicine} title={medicine} onPress={() => choose(medicine)} />
          ),
        )}
    </Inline>
  );
}

/** A temperature and a medicine, each with its advice for `babies` as it is typed. `kind` is the one asked for. */
export function HealthFields({ form, noteId, babies, kind }) {
  const [temperatureC, medicine, occurredAt] = useWatch({
    control: form.control,
    name: ['details.temperatureC', 'details.medicine', 'occurredAt'],
  });
  const note = {
    id: noteId,
    occurredAt,
    localDate: deviceDate(Date.parse(occurredAt)),
    details: { temperatureC, medicine },
  };
  const advise = (Advice) =>
    !form.getValues('details.imported') &&
    babies.map((baby) => {
      const named = (words) => (babies.length > 1 ? { ...words, title: `${baby.name}: ${words.title}` } : words);
      return <Advice key={baby.id} baby={baby} note={note} named={named} />;
    });
  const isReading = temperatureC >= TEMPERATURE_RANGE.min && temperatureC <= TEMPERATURE_RANGE.max;

  const temperature = (
    <Extra key="temperature" title="Add a temperature" wanted={temperatureC || kind === 'temperature'}>
      <QuantityField
        form={form}
        name="details.temperatureC"
        kind="temperature"
        label="Temperature"
        range={TEMPERATURE_RANGE}
        autoFocus={kind === 'temperature'}
      />
      {isReading && advise(TemperatureAdvice)}
    </Extra>
  );
  const dose = (
    <Extra key="dose" title="Add a medicine" wanted={medicine || form.getValues('details.dose') || kind === 'medicine'}>
      <TextField
        form={form}
        name="details.medicine"
        label="Medicine"
        hint={medicine && !isChecked(note) && UNCHECKED}
        autoCorrect={false}
      />
      {medicine ? advise(DoseAdvice) : babies.length > 0 && <MedicineNames form={form} babyId={babies[0].id} />}
      <StaleNotice />
      <TextField form={form} name="details.dose" label="Dose" placeholder="What you gave, with its unit" />
    </Extra>
  );
  return kind === 'medicine' || form.formState.defaultValues.details.medicine
    ? [dose, temperature]
    : [temperature, dose];
}
