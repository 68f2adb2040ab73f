import { useNavigation } from '@react-navigation/native';
import { upcomingDoses } from '#core/vaccines/cautions.js';
import { isOptional } from '#core/vaccines/choices.js';
import { doseName, isAddedByName } from '#core/vaccines/names.js';
import { stepOf } from '#core/vaccines/spacing.js';
import { describeDoseAge, isOverdue, readyDateOf } from '#core/vaccines/timing.js';
import { AddToCalendar } from '../../components/AddToCalendar';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Blank, Loaded } from '../../components/states';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useSchedule } from '../../services/vaccines';
import { useGradually } from '../../utils/useGradually';
import { useToday } from '../../utils/useNow';
import { doseTopic } from '../../services/reminders/topics/doses';
import { ReminderOffer } from '../reminders/ReminderOffer';
import { DoseRow } from './DoseRow';
import { OverdueRow } from './OverdueRow';

/** `[heading, doses]`, youngest first. Rows go by name, so that editing a date does not move one. */
function groupByAge(doses, catalogue) {
  const inCourses = doses
    .filter((dose) => !isAddedByName(dose))
    .sort((a, b) => a.ageMonths - b.ageMonths || (a.vaccineName < b.vaccineName ? -1 : 1));
  const groups = new Map();
  for (const dose of [...inCourses, ...doses.filter(isAddedByName)]) {
    const age = { ...dose, ageWeeks: stepOf(dose, catalogue)?.ageWeeks };
    const heading = isAddedByName(dose) ? 'Added by name' : `At ${describeDoseAge(age)}`;
    groups.set(heading, [...(groups.get(heading) ?? []), dose]);
  }
  return [...groups];
}

const eventOf = (dose, baby) => ({
  id: dose.id,
  title: `${baby.name}’s vaccine: ${doseName(dose)}`,
  notes: 'Confirm the date with your clinic.',
  date: readyDateOf(dose),
});

export function Schedule({ baby, onBrowse }) {
  const navigation = useNavigation();
  const { isOwner } = useFamily().viewer;
  const today = useToday();
  const { items: doses, facts, ...status } = useSchedule(baby, today);
  const groups = useGradually(groupByAge(doses, facts.catalogue), 3);
  const upcoming = upcomingDoses(doses, today);
  return (
    <Loaded status={status}>
      {!isOwner && <Txt variant="small">Only the family’s owner can change the schedule.</Txt>}
      {!doses.length && <Blank icon="vaccines" title="No doses in the schedule" />}
      {doses.some((dose) => isOverdue(dose, today)) && (
        <Card>
          <OverdueRow doses={doses} today={today} />
        </Card>
      )}
      {upcoming.some(({ remind }) => remind) && <ReminderOffer topic={doseTopic} />}
      {groups.map(([heading, group]) => (
        <Card key={heading} title={heading}>
          {group.map((dose) => (
            <DoseRow key={dose.id} dose={dose} today={today} />
          ))}
        </Card>
      ))}
      {isOwner && facts.catalogue.some(isOptional) && (
        <Button kind="outlined" icon="add" title="Add an optional vaccine" onPress={onBrowse} />
      )}
      {isOwner && (
        <Button kind="outlined" icon="edit" title="Add a dose by name" onPress={() => navigation.navigate('Dose')} />
      )}
      <AddToCalendar name={`${baby.name} vaccines`} events={upcoming.map((dose) => eventOf(dose, baby))} />
    </Loaded>
  );
}
