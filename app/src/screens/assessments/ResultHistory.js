import { useState } from 'react';
import { AREA_IDS, AREAS } from '#core/assessments/scoring.js';
import { Card } from '../../components/Card';
import { Pills } from '../../components/choices';
import { Blank, Loaded } from '../../components/states';
import { Txt } from '../../components/Txt';
import { useGradually } from '../../utils/useGradually';
import { AREA_LOOKS } from './looks';
import { ResultRow } from './ResultRow';
import { TrendChart } from './TrendChart';

const TREND_LENGTH = 5;
const AREA_OPTIONS = AREA_IDS.map((area) => ({ value: area, label: AREAS[area], icon: AREA_LOOKS[area].icon }));

function TrendCard({ results }) {
  const [area, setArea] = useState(AREA_IDS[0]);
  return (
    <Card title="Over time">
      <Pills label="Area" options={AREA_OPTIONS} value={area} onChange={setArea} />
      <TrendChart area={area} results={results.slice(0, TREND_LENGTH).reverse()} />
      <Txt variant="small" color="muted">
        Each stage asks harder things, so the same score means steady progress. This shows the latest checks taken for
        your child’s own age.
      </Txt>
    </Card>
  );
}

export function ResultHistory({ results, status, onChooseStage }) {
  const comparable = results.filter(({ fit }) => fit === 'own');
  const listed = useGradually(results, 5);
  if (!results.length) {
    return (
      <Loaded status={status}>
        <Blank
          icon="insights"
          tone="violet"
          title="No results yet"
          message="Each finished check is kept here for the whole family."
          action={{ title: 'Choose a stage', onPress: onChooseStage }}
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
