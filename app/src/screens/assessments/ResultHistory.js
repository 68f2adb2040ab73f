import { useState } from 'react';
import { AREA_IDS } from '#core/assessments/scoring.js';
import { wasOwnStage } from '#core/assessments/stages.js';
import { Card } from '../../components/Card';
import { Pills } from '../../components/choices';
import { Blank, Loaded } from '../../components/states';
import { Txt } from '../../components/Txt';
import { useGradually } from '../../utils/useGradually';
import { AREA_OPTIONS } from './iconsAndTones';
import { ResultRow } from './ResultRow';
import { TrendChart } from './TrendChart';

const TREND_LENGTH = 5;

function TrendCard({ results }) {
  const [area, setArea] = useState(AREA_IDS[0]);
  return (
    <Card title="Over time">
      <Pills label="Area" options={AREA_OPTIONS} value={area} onChange={setArea} />
      <TrendChart area={area} results={results.slice(0, TREND_LENGTH).reverse()} />
      <Txt variant="small" color="muted">
        Each assessment asks harder things, so the same score means steady progress. This shows the latest ones taken
        for your child’s own age.
      </Txt>
    </Card>
  );
}

export function ResultHistory({ baby, results, status, onChoose }) {
  const comparable = results.filter((result) => wasOwnStage(baby, result));
  const listed = useGradually(results, 5);
  if (!results.length) {
    return (
      <Loaded status={status}>
        <Blank
          icon="insights"
          tone="violet"
          title="No results yet"
          message="Each finished assessment is kept here for the whole family."
          action={{ title: 'Choose an assessment', onPress: onChoose }}
        />
      </Loaded>
    );
  }
  return (
    <>
      {comparable.length > 1 && <TrendCard results={comparable} />}
      <Card title="Results">
        {listed.map((result) => (
          <ResultRow key={result.id} result={result} />
        ))}
      </Card>
    </>
  );
}
