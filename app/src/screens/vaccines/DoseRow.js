import { useNavigation } from '@react-navigation/native';
import { isOverdue } from '#core/vaccines/timing.js';
import { Badge, PendingBadge } from '../../components/Badge';
import { Row } from '../../components/Card';
import { Inline, Stack } from '../../components/layout';
import { joinFacts } from '../../components/NoteRow';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { showDate } from '../../utils/when';
import { describeCaution } from './wording';

function lookOf(dose, today) {
  if (dose.status === 'given') return { icon: 'check', tone: 'green', state: `Given ${showDate(dose.givenDate)}` };
  if (dose.status === 'skipped') return { icon: 'block', tone: 'muted', state: 'Skipped' };
  return isOverdue(dose, today)
    ? { icon: 'priority-high', tone: 'coral', detailColor: 'coral', state: `Overdue since ${showDate(dose.dueDate)}` }
    : { icon: 'vaccines', tone: 'blue', state: `Due ${dose.dueDate === today ? 'today' : showDate(dose.dueDate)}` };
}

/** The owner taps through to the dose, and other members to its vaccine. */
export function DoseRow({ dose, today, caution }) {
  const navigation = useNavigation();
  const { isOwner } = useFamily().viewer;
  const { state, ...look } = lookOf(dose, today);
  const open = () =>
    isOwner
      ? navigation.navigate('Dose', { doseId: dose.id })
      : navigation.navigate('Vaccine', { vaccineId: dose.vaccineId });
  return (
    <Stack testID="dose">
      <Row {...look} title={dose.vaccineName} detail={joinFacts(`Dose ${dose.doseIndex}`, state)} onPress={open}>
        {Boolean(dose.note) && <Txt variant="small">{dose.note}</Txt>}
        {caution && (
          <Txt variant="label" color="amber">
            {describeCaution(caution)}
          </Txt>
        )}
        <Inline wrap gap="xs">
          {dose.remind && dose.status === 'planned' && !isOverdue(dose, today) && (
            <Badge text="Reminder on" icon="notifications" tone="blue" />
          )}
          <PendingBadge record={dose} />
        </Inline>
      </Row>
    </Stack>
  );
}
