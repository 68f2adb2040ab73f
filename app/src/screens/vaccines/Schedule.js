import { describeDoseAge } from '#core/vaccines/timing.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Blank, Loaded } from '../../components/states';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useSchedule } from '../../services/vaccines';
import { useGradually } from '../../utils/useGradually';
import { useToday } from '../../utils/useNow';
import { DoseRow } from './DoseRow';

/** `[ageMonths, doses]`, youngest first. Rows go by name, so that editing a date does not move one. */
function groupByAge(doses) {
  const byName = [...doses].sort((a, b) => (a.vaccineName < b.vaccineName ? -1 : 1));
  const ages = [...new Set(doses.map(({ ageMonths }) => ageMonths))].sort((a, b) => a - b);
  return ages.map((age) => [age, byName.filter(({ ageMonths }) => ageMonths === age)]);
}

export function Schedule({ baby, onBrowse }) {
  const { isOwner } = useFamily().viewer;
  const today = useToday();
  const doses = useSchedule(baby, today);
  const groups = useGradually(groupByAge(doses.items), 3);
  return (
    <Loaded status={doses}>
      {!isOwner && <Txt variant="small">Only the family’s owner can change the schedule.</Txt>}
      {!doses.items.length && <Blank icon="vaccines" title="No doses in the schedule" />}
      {groups.map(([age, group]) => (
        <Card key={age} title={describeDoseAge(age)}>
          {group.map((dose) => (
            <DoseRow key={dose.id} dose={dose} today={today} caution={doses.cautionOf(dose)} />
          ))}
        </Card>
      ))}
      {isOwner && <Button kind="outlined" icon="add" title="Add an optional vaccine" onPress={onBrowse} />}
    </Loaded>
  );
}
