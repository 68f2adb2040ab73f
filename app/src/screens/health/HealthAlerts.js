import { doseClashes } from '#core/health/medicines.js';
import { temperatureAlert } from '#core/health/temperature.js';
import { Callout } from '../../components/Badge';
import { useFamily } from '../../context/FamilyContext';
import { useDismissal } from '../../services/homeChoices';
import { useRecentNotes } from '../../services/recentNotes';
import { useUnits } from '../../services/units';
import { useNow } from '../../utils/useNow';
import { showTime } from '../../utils/when';
import { AFTER_A_CLASH, concernWords, temperatureWords } from './wording';

function Alert({ name, baby, title, ...notice }) {
  const { babies } = useFamily().family;
  const [isDismissed, dismiss] = useDismissal(name);
  if (isDismissed) return null;
  const heading = babies.length > 1 ? `${baby.name}: ${title}` : title;
  return <Callout role="alert" title={heading} actions={[{ title: 'Dismiss', onPress: dismiss }]} {...notice} />;
}

/** A baby's urgent temperature and clashing doses, for a day or until this person dismisses them. */
export function HealthAlerts({ baby }) {
  const [{ nameOf }, { show }, now] = [useFamily(), useUnits(), useNow()];
  const { items: notes } = useRecentNotes(baby.id, 'health');
  const alerts = doseClashes(notes, baby, now).map((clash) => {
    const { title, text } = concernWords(clash, nameOf);
    const name = `${clash.kind}:${clash.ingredient}:${clash.dose.id}`;
    return { name, icon: 'medication', tone: 'coral', title, text: `${text} ${AFTER_A_CLASH}` };
  });
  const { reading, ...advice } = temperatureAlert(notes, baby, now) ?? {};
  if (reading) {
    const words = temperatureWords(advice, show);
    const text = `${show('temperature', reading.details.temperatureC)} at ${showTime(reading.occurredAt)}. ${words.text}`;
    alerts.unshift({ name: `${advice.reason}:${reading.id}`, icon: 'thermostat', ...words, text });
  }
  return alerts.map((alert) => <Alert key={alert.name} baby={baby} {...alert} />);
}
