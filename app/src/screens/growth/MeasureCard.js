import { developmentalAge, isPreterm } from '#core/age.js';
import { growthChart } from '#core/growth/chart.js';
import { LAST_MONTH } from '#core/growth/lms.js';
import { describeMeasure } from '#core/growth/measures.js';
import { describeGrowthAge, describeRank, percentilesOf } from '#core/growth/percentiles.js';
import standards from '#core/growth/who.json';
import { countOf } from '#core/text.js';
import { Badge } from '../../components/Badge';
import { Card } from '../../components/Card';
import { Inline, Stack } from '../../components/layout';
import { joinFacts } from '../../components/NoteRow';
import { Txt } from '../../components/Txt';
import { useUnits } from '../../services/units';
import { showDate } from '../../utils/when';
import { PercentileChart } from './PercentileChart';
import { describeConcern } from './wording';

function percentileLabel(baby, measure, measurement) {
  const percentile = percentilesOf(standards, baby, measurement)[measure.name];
  if (percentile !== null) return `${describeRank(percentile)} percentile`;
  return developmentalAge(baby, measurement.date) ? `No percentile past ${LAST_MONTH} months` : 'No percentile yet';
}

function Latest({ baby, measure, measurement, concern }) {
  const units = useUnits();
  return (
    <Stack gap="xs">
      <Inline spread wrap>
        <Txt variant="display">{describeMeasure(measure, measurement, units)}</Txt>
        <Badge tone={concern ? 'amber' : 'blue'} text={percentileLabel(baby, measure, measurement)} />
      </Inline>
      <Txt variant="small" color="muted">
        {joinFacts(showDate(measurement.date), describeGrowthAge(baby, measurement.date))}
      </Txt>
    </Stack>
  );
}

/** One measure's latest value and its chart. `measurements` are newest first. */
export function MeasureCard({ baby, measure, measurements }) {
  const latest = measurements.find((measurement) => measurement[measure.field] != null);
  const unit = useUnits()[measure.kind];
  const chart = growthChart(standards, baby, measure, measurements, unit);
  const label = `${measure.label} chart with ${countOf(chart.points.length, 'measurement')}`;
  return (
    <Card>
      {latest ? (
        <Latest
          baby={baby}
          measure={measure}
          measurement={latest}
          concern={describeConcern(baby, measure, measurements)}
        />
      ) : (
        measurements.length > 0 && <Txt color="muted">No {measure.name} measurement yet.</Txt>
      )}
      <Stack gap="xs">
        <PercentileChart chart={chart} unit={unit} label={label} />
        <Txt variant="caption" color="muted" center>
          {isPreterm(baby) ? 'Age in months, corrected until 24' : 'Age in months'}
        </Txt>
      </Stack>
      <Txt variant="small" color="muted">
        Curves: WHO Child Growth Standards for {baby.sex === 'f' ? 'girls' : 'boys'}. The trend says more than one
        point; ask your clinic if it worries you.
      </Txt>
    </Card>
  );
}
