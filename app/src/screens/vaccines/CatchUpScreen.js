import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { countOf } from '#core/text.js';
import { dosesToCatchUp } from '#core/vaccines/cautions.js';
import { doseName } from '#core/vaccines/names.js';
import { catchUpFields, checkCatchUp } from '#core/vaccines/schema.js';
import { readyDateOf } from '#core/vaccines/timing.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { DateField } from '../../components/form/fields';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { Stack } from '../../components/layout';
import { Missing } from '../../components/Missing';
import { KeepsBaby } from '../../components/NeedsBaby';
import { CheckRow } from '../../components/Toggle';
import { Txt } from '../../components/Txt';
import { space } from '../../constants/theme';
import { useFamily } from '../../context/FamilyContext';
import { toast } from '../../services/messages';
import { useQueuedWrites } from '../../services/records';
import { useSchedule } from '../../services/vaccines';
import { useToday } from '../../utils/useNow';
import { showDate } from '../../utils/when';
import { confirmGivenDates } from './confirmGivenDates';

const TITLE = 'Catch up';

function CatchUpForm({ baby, doses, schedule }) {
  const navigation = useNavigation();
  const writes = useQueuedWrites('dose');
  const { today } = schedule.facts;
  const form = useRuledForm({
    schema: catchUpFields,
    check: (values) => checkCatchUp(values, baby.birthDate, today),
    defaultValues: { rows: doses.map((dose) => ({ isGiven: false, givenDate: readyDateOf(dose) })) },
    async onSubmit({ rows }) {
      const given = doses.flatMap((dose, at) =>
        rows[at].isGiven ? { ...dose, status: 'given', givenDate: rows[at].givenDate } : [],
      );
      if (!(await confirmGivenDates(given, schedule))) return;
      for (const { id, status, givenDate } of given)
        await writes.edit(
          doses.find((dose) => dose.id === id),
          { status, givenDate },
        );
      if (given.length) toast(`${countOf(given.length, 'dose')} recorded as given`);
      navigation.goBack();
    },
  });
  const rows = useWatch({ control: form.control, name: 'rows' });
  const tick = (at, isGiven) => form.setValue(`rows.${at}.isGiven`, isGiven, { shouldDirty: true });
  const tickAll = <Button kind="text" title="Tick all" onPress={() => doses.forEach((_, at) => tick(at, true))} />;

  return (
    <FormScreen form={form} title={TITLE}>
      <Txt>Tick what {baby.name} has had, and check each date against the vaccination record.</Txt>
      <Card title="Overdue" action={tickAll}>
        {doses.map((dose, at) => (
          <Stack key={dose.id} gap="xs" role="group" aria-label={doseName(dose)}>
            <CheckRow label={doseName(dose)} value={rows[at].isGiven} onChange={(isGiven) => tick(at, isGiven)}>
              <Txt variant="small" color="muted">
                Due {showDate(readyDateOf(dose))}
              </Txt>
            </CheckRow>
            {rows[at].isGiven && (
              <View style={styles.underRow}>
                <DateField form={form} name={`rows.${at}.givenDate`} label="Date given" max={today} />
              </View>
            )}
          </Stack>
        ))}
      </Card>
    </FormScreen>
  );
}

function CatchUp({ baby }) {
  const { isOwner } = useFamily().viewer;
  const today = useToday();
  const schedule = useSchedule(baby, today);
  // The list stays as it opened, so that rows do not move under a thumb.
  const [doses, setDoses] = useState(null);
  if (schedule.isLoaded && !doses) setDoses(dosesToCatchUp(schedule.items, schedule.facts));
  if (isOwner && doses?.length) return <CatchUpForm baby={baby} doses={doses} schedule={schedule} />;
  const title = isOwner ? 'No dose is overdue' : 'Only the family’s owner can change a dose';
  return <Missing screenTitle={TITLE} status={schedule} icon="vaccines" title={title} />;
}

export default function CatchUpScreen() {
  return <KeepsBaby title={TITLE}>{(baby) => <CatchUp baby={baby} />}</KeepsBaby>;
}

const styles = StyleSheet.create({ underRow: { marginBottom: space.l } });
