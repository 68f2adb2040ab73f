import { useState } from 'react';
import { optionsFrom } from '../../components/choices';
import { BabySegments, NeedsBaby } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { Loaded } from '../../components/states';
import { useAssessments } from '../../services/assessments';
import { FirstsChecklist } from './FirstsChecklist';
import { ResultHistory } from './ResultHistory';
import { StageList } from './StageList';

const VIEWS = optionsFrom({ stages: 'By age', firsts: 'Firsts', history: 'History' });

function Overview({ baby, view, onView }) {
  const assessments = useAssessments(baby);
  const { schedule, results, setsStatus, resultsStatus } = assessments;
  return (
    <Screen title="Assessment" top={<BabySegments options={VIEWS} value={view} onChange={onView} />}>
      {view === 'history' ? (
        <ResultHistory baby={baby} results={results} status={resultsStatus} onChoose={() => onView('stages')} />
      ) : (
        <Loaded status={setsStatus}>
          {view === 'stages' ? (
            <StageList baby={baby} {...assessments} />
          ) : (
            <FirstsChecklist baby={baby} schedule={schedule} />
          )}
        </Loaded>
      )}
    </Screen>
  );
}

export default function AssessmentsScreen() {
  const [view, setView] = useState('stages');
  return <NeedsBaby title="Assessment">{(baby) => <Overview baby={baby} view={view} onView={setView} />}</NeedsBaby>;
}
