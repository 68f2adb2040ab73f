import { daysBetween } from '#core/calendar.js';
import { expectedWetDiapers } from '#core/health/wetDiapers.js';
import { isWetDiaper } from '#core/notes/vocabulary.js';
import { countOf } from '#core/text.js';
import { Card, Row } from '../../components/Card';
import { useDiaryToday } from '../../services/diary';
import { useRecentNotes } from '../../services/recentNotes';

function Count({ baby, today, expected }) {
  const { items, isLoaded } = useRecentNotes(baby.id, 'diaper');
  if (!isLoaded) return null;
  const count = items.filter((note) => isWetDiaper(note) && note.localDate === today).length;
  return (
    <Card testID="wet-diapers">
      <Row
        icon={count < expected ? 'water-drop' : 'check'}
        tone="green"
        title={`${countOf(count, 'wet diaper')} so far today`}
        detail={`At least ${expected} expected on day ${daysBetween(baby.birthDate, today) + 1}`}
      />
    </Card>
  );
}

/** Shows in the first four weeks. */
export function WetDiapersCard({ baby }) {
  const today = useDiaryToday(baby.id);
  const expected = expectedWetDiapers(baby, today);
  return expected && <Count baby={baby} today={today} expected={expected} />;
}
