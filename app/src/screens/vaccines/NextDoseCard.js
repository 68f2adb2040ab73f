import { useNavigation } from '@react-navigation/native';
import { countOf } from '#core/text.js';
import { isOverdue } from '#core/vaccines/timing.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Txt } from '../../components/Txt';
import { useSchedule } from '../../services/vaccines';
import { useToday } from '../../utils/useNow';
import { DoseRow } from './DoseRow';

export function NextDoseCard({ baby }) {
  const navigation = useNavigation();
  const today = useToday();
  const doses = useSchedule(baby, today);
  if (!doses.isLoaded) return null;

  const [next, ...later] = doses.items.filter(({ status }) => status === 'planned');
  const moreOverdue = later.filter((dose) => isOverdue(dose, today)).length;
  const openSchedule = <Button kind="text" title="Schedule" onPress={() => navigation.navigate('Vaccines')} />;
  return (
    <Card title="Next vaccine" action={openSchedule}>
      {next ? (
        <DoseRow dose={next} today={today} caution={doses.cautionOf(next)} />
      ) : (
        <Txt color="muted">No more doses are planned.</Txt>
      )}
      {moreOverdue > 0 && (
        <Txt variant="small" color="muted">
          {countOf(moreOverdue, 'more dose is', 'more doses are')} past due and not recorded as given.
        </Txt>
      )}
    </Card>
  );
}
