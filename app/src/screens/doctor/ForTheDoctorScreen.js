import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { countOf } from '#core/text.js';
import { checkPeriod, lastDays, periodFields, TREND_DAYS } from '#core/trends.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Choices } from '../../components/choices';
import { Field } from '../../components/form/Field';
import { DateField } from '../../components/form/fields';
import { FormProblem } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { Inline } from '../../components/layout';
import { ForBaby, KeepsBaby } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { Waiting } from '../../components/states';
import { Txt } from '../../components/Txt';
import { printPage } from '../../services/device/sharing/printPage';
import { useDiaryToday } from '../../services/diary';
import { useUnits } from '../../services/units';
import { showDate } from '../../utils/when';
import { PERIODS } from '../trends/figures';
import { useVisitRecords } from './useVisitRecords';
import { visitPage } from './visitPage';

const TITLE = 'For the doctor';
const OTHER_DATES = { value: 'other', label: 'Other' };

const CONTENTS = [
  ['days', 'Sleep, feeding, diapers', 'day'],
  ['temperatures', 'Temperatures', 'reading'],
  ['medicines', 'Medicines', 'dose'],
  ['healthNotes', 'Other health notes', 'note'],
  ['measurements', 'Growth', 'measurement'],
  ['doses', 'Vaccines so far', 'dose'],
  ['assessment', 'Latest assessment', 'result'],
];

function Contents({ records }) {
  const amountOf = (items, noun) => (items.length ? countOf(items.length, noun) : 'None');
  return CONTENTS.map(([name, label, noun]) => (
    <Inline key={name} spread wrap>
      <Txt>{label}</Txt>
      <Txt variant="small" color={records[name] ? 'muted' : 'amber'}>
        {records[name] ? amountOf(records[name], noun) : 'Needs a connection'}
      </Txt>
    </Inline>
  ));
}

function isPeriod(dates) {
  try {
    checkPeriod(periodFields.parse(dates));
    return true;
  } catch {
    return false;
  }
}

function Visit({ baby, firstChoice }) {
  const [today, units] = [useDiaryToday(baby.id), useUnits()];
  const [choice, setChoice] = useState(firstChoice);
  const isOther = choice === OTHER_DATES.value;
  const recent = lastDays(isOther ? firstChoice : choice, today, baby.birthDate);
  const form = useRuledForm({ schema: periodFields, check: checkPeriod, defaultValues: recent, onSubmit: print });
  const typed = useWatch({ control: form.control });
  const period = isOther && isPeriod(typed) ? typed : recent;
  const { records, isLoading } = useVisitRecords(baby, period);

  function print() {
    return printPage(visitPage({ baby, period, records, today, units }), TITLE);
  }
  function choose(next) {
    form.reset(recent);
    setChoice(next);
  }

  const footer = (
    <Button
      inBar
      icon="picture-as-pdf"
      title="Make the PDF"
      busy={form.busy}
      disabled={isLoading}
      onPress={form.submit}
    />
  );
  return (
    <Screen title={TITLE} footer={footer}>
      <ForBaby baby={baby} />
      <FormProblem form={form} />
      <Field label="Period" hint={!isOther && `${showDate(period.from)} to ${showDate(period.to)}`}>
        <Choices label="Period" options={[...PERIODS, OTHER_DATES]} value={choice} onChange={choose} />
      </Field>
      {isOther && <DateField form={form} name="from" label="First day" max={today} />}
      {isOther && <DateField form={form} name="to" label="Last day" max={today} />}
      <Card title="In the PDF">{isLoading ? <Waiting /> : <Contents records={records} />}</Card>
    </Screen>
  );
}

export default function ForTheDoctorScreen({ route }) {
  const firstChoice = TREND_DAYS.find((days) => String(days) === route.params?.days) ?? TREND_DAYS[0];
  return <KeepsBaby title={TITLE}>{(baby) => <Visit baby={baby} firstChoice={firstChoice} />}</KeepsBaby>;
}
