import { useNavigation } from '@react-navigation/native';
import { openAdvice } from '#core/assessments/advice.js';
import { playPlan, skillOfTheDay } from '#core/assessments/playPlan.js';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Txt } from '../../components/Txt';
import { useAssessments, useGamePlays } from '../../services/assessments';
import { NextAssessment } from './NextAssessment';
import { PlayedTick } from './PlayedTick';

function TodaysGame({ result, skill, today }) {
  const navigation = useNavigation();
  return (
    <>
      <Row
        icon="toys"
        tone="violet"
        title={`Today’s game: ${skill.game.title}`}
        detail={`Helps with: ${skill.label}`}
        onPress={() => navigation.navigate('PlayPlan', { resultId: result.id })}
      />
      <Txt variant="small">{skill.game.steps}</Txt>
      <PlayedTick plays={useGamePlays(result)} skillId={skill.skillId} today={today} />
    </>
  );
}

export function AssessmentHomeCard({ baby }) {
  const navigation = useNavigation();
  const { sets, results, schedule, today, setsStatus, resultsStatus } = useAssessments(baby);
  const { own, next, latest } = schedule;
  const isKnown = setsStatus.isLoaded && (resultsStatus.isLoaded || resultsStatus.error);
  if (!isKnown || !(own || next)) return null;

  const isTimeForPlay = latest?.set && openAdvice(results)[0]?.nextStep !== 'careToday';
  const skill = isTimeForPlay && skillOfTheDay(playPlan(latest, sets), today);
  const seeAll = () => navigation.navigate('Assessments');
  return (
    <Card title="Assessment" action={<Button kind="text" title="All assessments" onPress={seeAll} />}>
      <NextAssessment quiet baby={baby} sets={sets} schedule={schedule} today={today} />
      {skill && <TodaysGame result={latest} skill={skill} today={today} />}
    </Card>
  );
}
