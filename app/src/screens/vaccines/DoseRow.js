import { useNavigation } from '@react-navigation/native';
import { isUpcoming } from '#core/vaccines/cautions.js';
import { isAddedByName } from '#core/vaccines/names.js';
import { isOverdue, readyDateOf } from '#core/vaccines/timing.js';
import { Badge, PendingBadge } from '../../components/Badge';
import { Row } from '../../components/Card';
import { Inline, Stack } from '../../components/layout';
import { joinFacts } from '../../components/NoteRow';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useReminderChoices } from '../../services/reminders/choices';
import { showDate } from '../../utils/when';
import { CAUTIONS } from './wording';

function lookOf(dose, today) {
  if (dose.status === 'given') return { icon: 'check', tone: 'green', state: `Given ${showDate(dose.givenDate)}` };
  if (dose.status === 'skipped') return { icon: 'block', tone: 'muted', state: 'Skipped' };
  const date = readyDateOf(dose);
  if (isOverdue(dose, today))
    return { icon: 'priority-high', tone: 'coral', detailColor: 'coral', state: `Overdue since ${showDate(date)}` };
  const coming = `${date === dose.dueDate ? 'Due' : 'Not before'} ${showDate(date)}`;
  return { icon: 'vaccines', tone: 'blue', state: date === today ? 'Due today' : coming };
}

function ReminderBadge() {
  const { choices } = useReminderChoices();
  if (!choices) return null;
  return choices.dose ? (
    <Badge text="Reminder on" icon="notifications" tone="blue" />
  ) : (
    <Badge text="Reminders are off in Me" icon="notifications-off" tone="amber" />
  );
}

/** The owner taps through to the dose, and other members to its vaccine. */
export function DoseRow({ dose, today }) {
  const navigation = useNavigation();
  const { isOwner } = useFamily().viewer;
  const { state, ...look } = lookOf(dose, today);
  const open = () =>
    isOwner
      ? navigation.navigate('Dose', { doseId: dose.id })
      : navigation.navigate('Vaccine', { vaccineId: dose.vaccineId });
  return (
    <Stack testID="dose">
      <Row
        {...look}
        title={dose.vaccineName}
        detail={joinFacts(dose.doseIndex && `Dose ${dose.doseIndex}`, state)}
        onPress={isOwner || !isAddedByName(dose) ? open : undefined}
      >
        {Boolean(dose.note) && <Txt variant="small">{dose.note}</Txt>}
        {dose.caution && (
          <Txt variant="label" color="amber">
            {CAUTIONS[dose.caution]}
          </Txt>
        )}
        <Inline wrap gap="xs">
          {dose.remind && isUpcoming(dose, today) && <ReminderBadge />}
          <PendingBadge record={dose} />
        </Inline>
      </Row>
    </Stack>
  );
}
