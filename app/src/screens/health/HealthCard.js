import { useNavigation } from '@react-navigation/native';
import { byMedicine, dosesOfLastDay } from '#core/health/medicines.js';
import { readingsOfLastDay } from '#core/health/temperature.js';
import { describeTimeSince } from '#core/localTime.js';
import { showDose } from '#core/notes/facts.js';
import { RoundButton } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useRecentNotes } from '../../services/recentNotes';
import { useUnits } from '../../services/units';
import { useNow } from '../../utils/useNow';
import { showTime } from '../../utils/when';
import { StaleNotice } from './StaleNotice';

/** The last 24 hours' doses, with when and by whom, and the latest temperature. */
export function HealthCard({ baby }) {
  const navigation = useNavigation();
  const [{ nameOf }, { show }, now] = [useFamily(), useUnits(), useNow()];
  const { items: notes } = useRecentNotes(baby.id, 'health');
  const medicines = byMedicine(dosesOfLastDay(notes, now));
  const [reading] = readingsOfLastDay(notes, now);
  if (!medicines.length && !reading) return null;

  const whenAndWho = (note) => `${showTime(note.occurredAt)} by ${nameOf(note.authorId)}`;
  const since = (note) => `${describeTimeSince(note.occurredAt, now)} · ${whenAndWho(note)}`;
  const earlierDose = (note) => [note.details.dose, whenAndWho(note)].filter(Boolean).join(' at ');
  return (
    <Card testID="health">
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
    </Card>
  );
}
