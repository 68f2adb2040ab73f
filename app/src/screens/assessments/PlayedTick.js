import { CheckRow } from '../../components/Toggle';
import { showingErrors } from '../../services/messages';

/** Whether a skill's game was played today. `plays` is from `useGamePlays`. */
export function PlayedTick({ plays, skillId, today }) {
  return (
    <CheckRow
      label="We played this"
      value={plays.datesPlayed(skillId).includes(today)}
      onChange={showingErrors((isPlayed) => plays.setPlayed(skillId, today, isPlayed))}
    />
  );
}
