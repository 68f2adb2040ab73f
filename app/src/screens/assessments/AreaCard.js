import { useState } from 'react';
import { AREAS, bandOf, BANDS } from '#core/assessments/scoring.js';
import { Badge } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { Game } from './Game';
import { AREA_LOOKS, BAND_LOOKS } from './looks';
import { SkillRow } from './SkillRow';

/** One area of a result. `items` are its answered items. */
export function AreaCard({ baby, area, score, guidance, items }) {
  const [showsSkills, setShowsSkills] = useState(false);
  const band = bandOf(score);
  const achieved = items.filter(({ yes }) => yes);
  return (
    <Card testID={`area-${area}`}>
      <Row {...AREA_LOOKS[area]} title={AREAS[area]}>
        <Inline wrap>
          <Txt variant="small" color="muted">
            Score {score}
          </Txt>
          <Badge text={BANDS[band]} {...BAND_LOOKS[band]} />
        </Inline>
      </Row>
      <Txt variant="small">{guidance[band]}</Txt>
      {items
        .filter(({ yes }) => !yes)
        .map((item) => (
          <Game key={item.skillId} item={item} />
        ))}
      {achieved.length > 0 && (
        <Button
          kind="text"
          icon={showsSkills ? 'expand-less' : 'expand-more'}
          title={`${achieved.length} of ${items.length} skills already there`}
          aria-expanded={showsSkills}
          onPress={() => setShowsSkills(!showsSkills)}
        />
      )}
      {showsSkills && achieved.map((item) => <SkillRow key={item.skillId} baby={baby} item={item} />)}
    </Card>
  );
}
