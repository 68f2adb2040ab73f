import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Missing } from '../../components/Missing';
import { KeepsBaby } from '../../components/NeedsBaby';
import { Backdrop } from '../../components/Screen';
import { useAssessments } from '../../services/assessments';
import { QuestionPages } from './QuestionPages';
import { useQuestionnaire } from './useQuestionnaire';

function Questionnaire({ baby, set, assessments }) {
  const navigation = useNavigation();
  const questionnaire = useQuestionnaire(baby, set, assessments);
  const [isSaved, setSaved] = useState(false);
  function showResult(resultId) {
    setSaved(true);
    questionnaire.discard();
    navigation.replace('AssessmentResult', { resultId });
  }
  if (!questionnaire.isRead || isSaved) return <Backdrop />;
  const { schedule, today } = assessments;
  return (
    <QuestionPages
      baby={baby}
      set={set}
      months={schedule.months}
      today={today}
      questionnaire={questionnaire}
      onSaved={showResult}
    />
  );
}

function Assessment({ baby, ageFromMonths }) {
  const assessments = useAssessments(baby);
  const set = assessments.sets.find((each) => each.ageFromMonths === ageFromMonths);
  if (set) return <Questionnaire key={ageFromMonths} baby={baby} set={set} assessments={assessments} />;
  return (
    <Missing
      screenTitle="Assessment"
      status={assessments.setsStatus}
      icon="search-off"
      title="No such assessment"
      message="Go back and choose one from the list."
    />
  );
}

export default function TakeAssessmentScreen({ route }) {
  return (
    <KeepsBaby title="Assessment" babyId={route.params?.babyId}>
      {(baby) => <Assessment baby={baby} ageFromMonths={Number(route.params?.stage)} />}
    </KeepsBaby>
  );
}
