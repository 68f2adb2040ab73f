import { useNavigation } from '@react-navigation/native';
import { byMedicine, dosesOfLastDay } from '#core/health/medicines.js';
import { readingsOfLastDay } from '#core/health/temperature.js';
import { describeTimeSince } from '#core/localTime.js';
import { showDose } from '#core/notes/facts.js';
import { RoundButton } from '../../components/Button';
import { Row } from '../../components/Card';
import { Stack } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useRecentNotes } from '../../services/recentNotes';
import { useUnits } from '../../services/units';
import { showTime } from '../../utils/when';
import { StaleNotice } from './StaleNotice';

/** The last 24 hours' doses and latest temperature, or null if there are none. */
export function useRecentHealth(baby, now) {
  const { items: notes } = useRecentNotes(baby.id, 'health');
  const medicines = byMedicine(dosesOfLastDay(notes, now));
  const [reading] = readingsOfLastDay(notes, now);
  return medicines.length || reading ? { medicines, reading } : null;
}

export function RecentHealth({ medicines, reading, now }) {
  const navigation = useNavigation();
  const [{ nameOf }, { show }] = [useFamily(), useUnits()];

  const whenAndWho = (note) => `${showTime(note.occurredAt)} by ${nameOf(note.authorId)}`;
  const since = (note) => `${describeTimeSince(note.occurredAt, now)} · ${whenAndWho(note)}`;
  const earlierDose = (note) => [note.details.dose, whenAndWho(note)].filter(Boolean).join(' at ');
  return (
    <Stack testID="health">
      {medicines.map(([last, ...earlier]) => (
        <Row key={last.id} icon="medication" tone="coral" title={showDose(last)} detail={since(last)}>
          {earlier.length > 0 && (
            <Txt variant="small" color="muted">
              Before: {earlier.map(earlierDose).join(', ')}
            </Txt>
          )}
        </Row>
      ))}
      {reading && (
        <Row
          icon="thermostat"
          tone="coral"
          title={show('temperature', reading.details.temperatureC)}
          detail={since(reading)}
          trailing={
            <RoundButton
              kind="plain"
              tone="blue"
              icon="add"
              label="Add a temperature"
              onPress={() => navigation.navigate('NoteEditor', { kind: 'temperature' })}
            />
          }
        />
      )}
      {medicines.length > 0 && <StaleNotice />}
    </Stack>
  );
}
