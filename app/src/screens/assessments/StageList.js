import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { describeBabyAge, usesCorrectedAge } from '#core/age.js';
import { openAdvice } from '#core/assessments/advice.js';
import { comingAssessments } from '#core/assessments/schedule.js';
import { signsToAsk } from '#core/assessments/signs.js';
import { isPassedOver, stageAges, stageFit, stageName, wasTriedEarly } from '#core/assessments/stages.js';
import { AddToCalendar } from '../../components/AddToCalendar';
import { Badge, Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { joinFacts } from '../../components/NoteRow';
import { Txt } from '../../components/Txt';
import { useGradually } from '../../utils/useGradually';
import { showDate } from '../../utils/when';
import { assessmentTopic } from '../../services/reminders/topics/assessments';
import { ReminderOffer } from '../reminders/ReminderOffer';
import { AdviceCard } from './AdviceCard';
import { assessmentParams, NextAssessment } from './NextAssessment';
import { ReasonList } from './ReasonList';
import { ResultRow } from './ResultRow';
import { NOT_A_DIAGNOSIS, urgentAdvice } from './wording';

const FIT_ICONS = {
  below: { icon: 'history', tone: 'muted' },
  own: { icon: 'flag', tone: 'violet' },
  above: { icon: 'schedule', tone: 'muted' },
};
// Not green: "done" says nothing about how it went.
const DONE_ICON = { icon: 'check', tone: 'blue' };

function noteOn(set, baby, schedule, result) {
  if (result) return `Done on ${showDate(result.localDate)}`;
  if (isPassedOver(baby, set)) return 'Skipped: corrected age ends at two, which leads straight to a later one';
  return set === schedule.next ? `Opens on ${showDate(schedule.nextOn)}` : null;
}

function StageRow({ set, baby, schedule, results }) {
  const navigation = useNavigation();
  const fit = stageFit(set, schedule.months);
  // A stage tried early is still to do once the child reaches it.
  const result = results.find((each) => each.ageFromMonths === set.ageFromMonths && !wasTriedEarly(baby, each));
  const isSuggested = fit === 'own' && schedule.isDue;
  const note = noteOn(set, baby, schedule, result);
  const open = () =>
    result && !isSuggested
      ? navigation.navigate('AssessmentResult', { resultId: result.id })
      : navigation.navigate('TakeAssessment', assessmentParams(baby, set));
  return (
    <Row {...(result ? DONE_ICON : FIT_ICONS[fit])} title={stageName(set)} detail={stageAges(set)} onPress={open}>
      {note && (
        <Txt variant="label" color={result ? 'blue' : 'muted'}>
          {note}
        </Txt>
      )}
      {isSuggested && <Badge text="Suggested" tone="violet" />}
    </Row>
  );
}

/** For a baby too young for any assessment. */
function SignsCard({ set, months }) {
  const signs = signsToAsk(set, months).map((sign) => ({
    title: sign.text,
    detail: sign.sameDay && urgentAdvice(sign),
  }));
  return (
    <Card title="Signs to take to a doctor">
      <ReasonList reasons={signs} tone="pink" />
    </Card>
  );
}

export function StageList({ baby, sets, results, schedule, today }) {
  const { own, next, latest, months } = schedule;
  const [showsAll, setShowsAll] = useState(false);
  // The list starts one before the child's own, which would otherwise be a long scroll away.
  const folded = showsAll ? 0 : Math.max(0, sets.indexOf(own) - 1);
  const stages = useGradually(sets.slice(folded), 4);
  return (
    <>
      <AdviceCard baby={baby} />
      <Card>
        <Txt variant="label" color="muted">
          {joinFacts(baby.name, describeBabyAge(baby, today))}
        </Txt>
        <NextAssessment baby={baby} sets={sets} schedule={schedule} today={today} />
        {latest && !openAdvice(results).includes(latest) && <ResultRow result={latest} />}
        {usesCorrectedAge(baby, today) && (
          <Callout
            text={`${baby.name} arrived early, so assessments go by corrected age, counted from the due date.`}
          />
        )}
        {next && !schedule.isDue && <ReminderOffer topic={assessmentTopic} />}
        <AddToCalendar
          kind="text"
          name={`${baby.name} assessment`}
          events={comingAssessments(today, baby, sets, results)}
        />
      </Card>
      {!own && next && <SignsCard set={next} months={months} />}
      <Card
        title="All ages"
        action={folded > 0 && <Button kind="text" title={`Show ${folded} earlier`} onPress={() => setShowsAll(true)} />}
      >
        {stages.map((set) => (
          <StageRow key={set.id} set={set} baby={baby} schedule={schedule} results={results} />
        ))}
      </Card>
      <Txt variant="small" center>
        {NOT_A_DIAGNOSIS}
      </Txt>
    </>
  );
}
