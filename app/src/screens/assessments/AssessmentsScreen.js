import { useState } from 'react';
import { optionsFrom } from '../../components/choices';
import { BabySegments, NeedsBaby } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { Loaded } from '../../components/states';
import { useAssessments } from '../../services/assessments';
import { ResultHistory } from './ResultHistory';
import { StageList } from './StageList';

const VIEWS = optionsFrom({ stages: 'Stages', history: 'History' });

function Overview({ baby }) {
  const [view, setView] = useState('stages');
  const assessments = useAssessments(baby);
  return (
    <Screen title="Assessment" top={<BabySegments options={VIEWS} value={view} onChange={setView} />}>
      {view === 'stages' ? (
        <Loaded status={assessments.setsStatus}>
          <StageList baby={baby} {...assessments} />
        </Loaded>
      ) : (
        <ResultHistory
          results={assessments.results}
          status={assessments.resultsStatus}
          onChooseStage={() => setView('stages')}
        />
      )}
    </Screen>
  );
}

export default function AssessmentsScreen() {
  return <NeedsBaby title="Assessment">{(baby) => <Overview baby={baby} />}</NeedsBaby>;
}
