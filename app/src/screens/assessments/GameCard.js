import { countOf } from '#core/text.js';
import { Badge } from '../../components/Badge';
import { Card, Row } from '../../components/Card';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { AREA_ICONS } from './iconsAndTones';

/** A skill's game in one week of a plan. */
export function GameCard({ skill: { area, label, game }, isTodays, daysPlayed, children }) {
  return (
    <Card gap="s" testID="game">
      <Row {...AREA_ICONS[area]} title={game.title} detail={`Helps with: ${label}`} />
      {(isTodays || daysPlayed > 0) && (
        <Inline wrap gap="xs">
          {isTodays && <Badge text="Today’s game" tone="violet" />}
          {daysPlayed > 0 && <Badge text={`Played on ${countOf(daysPlayed, 'day')}`} icon="check" tone="green" />}
        </Inline>
      )}
      <Txt variant="small">{game.steps}</Txt>
      {children}
    </Card>
  );
}
