import { useState } from 'react';
import { Badge } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { AREA_ICONS } from './iconsAndTones';
import { ReachedSkills } from './ReachedSkills';
import { ReasonList } from './ReasonList';
import { howCommon } from './wording';

const describeNotYet = (skill) => ({
  title: `Not yet: ${skill.label}${skill.unscored ? ' (not scored)' : ''}`,
  detail: howCommon(skill),
});

/** One area of a result. `verdict` is from `areaVerdicts`. */
export function AreaCard({ baby, result, verdict: { area, name, score, label, icon, tone, guidanceBand } }) {
  const [showsSkills, setShowsSkills] = useState(false);
  const skills = result.skills.filter((skill) => skill.area === area);
  const scored = skills.filter(({ unscored }) => !unscored);
  const reached = scored.filter(({ yes }) => yes);
  return (
    <Card testID={`area-${area}`}>
      <Row {...AREA_ICONS[area]} title={name}>
        <Inline wrap>
          <Txt variant="small" color="muted">
            Score {score}
          </Txt>
          <Badge text={label} icon={icon} tone={tone} />
        </Inline>
      </Row>
      <Txt variant="small">{result.set.guidance[area][guidanceBand]}</Txt>
      <ReasonList icon="hourglass-empty" tone="violet" reasons={skills.filter(({ yes }) => !yes).map(describeNotYet)} />
      {reached.length > 0 && (
        <Button
          kind="text"
          icon={showsSkills ? 'expand-less' : 'expand-more'}
          title={`${reached.length} of ${scored.length} skills already there`}
          aria-expanded={showsSkills}
          onPress={() => setShowsSkills(!showsSkills)}
        />
      )}
      {showsSkills && <ReachedSkills baby={baby} result={result} skills={reached} />}
    </Card>
  );
}
