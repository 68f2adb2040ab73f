import { deviceDate } from '#core/calendar.js';
import { byMedicine, doseConcerns } from '#core/health/medicines.js';
import { describeTimeSince, toIso } from '#core/localTime.js';
import { showDose } from '#core/notes/facts.js';
import { Badge } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Row } from '../../components/Card';
import { Sheet } from '../../components/Sheet';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { confirm } from '../../services/messages';
import { useRecentNotes } from '../../services/recentNotes';
import { useNow } from '../../utils/useNow';
import { StaleNotice } from './StaleNotice';
import { doseQuestion } from './wording';

const SHOWN = 4;
const BADGES = { gap: 'Too soon for another', count: 'Daily limit reached' };

const againAt = ({ details: { medicine, dose } }, instant) => ({
  details: { medicine, dose },
  occurredAt: toIso(instant),
  localDate: deviceDate(instant),
});

/** Records a recent medicine again with one tap. */
export function MedicineSheet({ baby, quick, onWrite, title, onClose }) {
  const { nameOf } = useFamily();
  const { items: notes } = useRecentNotes(baby.id, 'health');
  const now = useNow();
  const recent = byMedicine(notes).slice(0, SHOWN);

  const record = (last) => async () => {
    onClose();
    const dose = againAt(last, Date.now());
    const concerns = doseConcerns(dose, notes, baby);
    if (concerns.length && !(await confirm(doseQuestion(concerns, nameOf)))) return;
    await quick.log({ category: 'health', details: dose.details });
  };

  return (
    <Sheet title={title} onClose={onClose}>
      <StaleNotice />
      <Txt color="muted">
        {recent.length ? 'Tap one to record it as given now.' : 'Your family sees each dose that you record.'}
      </Txt>
      {recent.map(([last]) => {
        const badge = BADGES[doseConcerns(againAt(last, now), notes, baby)[0]?.kind];
        return (
          <Row
            key={last.id}
            icon="medication"
            tone="coral"
            sign="add-circle-outline"
            title={showDose(last)}
            detail={`Last given ${describeTimeSince(last.occurredAt, now)} by ${nameOf(last.authorId)}`}
            onPress={quick.once('dose', record(last))}
          >
            {badge && <Badge icon="warning" tone="amber" text={badge} />}
          </Row>
        );
      })}
      <Button
        kind={recent.length ? 'outlined' : 'filled'}
        icon="add"
        title={recent.length ? 'Another medicine or time' : 'Record a medicine'}
        onPress={onWrite}
      />
    </Sheet>
  );
}
