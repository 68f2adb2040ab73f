import { daysBetween } from '#core/calendar.js';
import { isWetDiaper } from '#core/notes/vocabulary.js';
import { countOf } from '#core/text.js';
import { Row } from '../../components/Card';
import { Stack } from '../../components/layout';
import { useRecentNotes } from '../../services/recentNotes';

export function WetDiapers({ baby, today, expected }) {
  const { items, isLoaded } = useRecentNotes(baby.id, 'diaper');
  const count = items.filter((note) => isWetDiaper(note) && note.localDate === today).length;
  return (
    <Stack testID="wet-diapers">
      <Row
        icon={count < expected ? 'water-drop' : 'check'}
        tone="green"
        title={isLoaded ? `${countOf(count, 'wet diaper')} so far today` : 'Wet diapers'}
        detail={`Expect ${expected} or more by the end of day ${daysBetween(baby.birthDate, today) + 1}`}
      />
    </Stack>
  );
}
