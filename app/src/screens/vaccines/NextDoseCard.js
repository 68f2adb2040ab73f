import { useNavigation } from '@react-navigation/native';
import { upcomingDoses } from '#core/vaccines/cautions.js';
import { readyDateOf } from '#core/vaccines/timing.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Txt } from '../../components/Txt';
import { useSchedule } from '../../services/vaccines';
import { useToday } from '../../utils/useNow';
import { DoseRow } from './DoseRow';
import { OverdueRow } from './OverdueRow';

export function NextDoseCard({ baby }) {
  const navigation = useNavigation();
  const today = useToday();
  const doses = useSchedule(baby, today);
  if (!doses.items.length) return null;

  const [next, ...later] = upcomingDoses(doses.items, today);
  const sameDay = later.filter((dose) => readyDateOf(dose) === readyDateOf(next)).length;
  const openSchedule = <Button kind="text" title="Schedule" onPress={() => navigation.navigate('Vaccines')} />;
  return (
    <Card title="Next vaccine" action={openSchedule}>
      {next ? <DoseRow dose={next} today={today} /> : <Txt color="muted">No more doses are coming up.</Txt>}
      {sameDay > 0 && (
        <Txt variant="small" color="muted">
          And {sameDay} more on the same day.
        </Txt>
      )}
      <OverdueRow doses={doses.items} today={today} />
    </Card>
  );
}
