import { useNavigation } from '@react-navigation/native';
import { describeBabyAge } from '#core/age.js';
import { isAdvice } from '#core/assessments/advice.js';
import { comingAssessments } from '#core/assessments/schedule.js';
import { stageName } from '#core/assessments/stages.js';
import { mayChange } from '#core/permissions.js';
import { AddToCalendar } from '../../components/AddToCalendar';
import { Callout, PendingBadge } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Deferred } from '../../components/Deferred';
import { joinFacts } from '../../components/NoteRow';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useAssessments } from '../../services/assessments';
import { printPage } from '../../services/device/sharing/printPage';
import { confirm, showingErrors } from '../../services/messages';
import { useQueuedWrites } from '../../services/records';
import { showDate } from '../../utils/when';
import { assessmentTopic } from '../../services/reminders/topics/assessments';
import { ReminderOffer } from '../reminders/ReminderOffer';
import { AdviceCard } from './AdviceCard';
import { AreaCard } from './AreaCard';
import { areaVerdicts } from './areaVerdicts';
import { ChangesCard } from './ChangesCard';
import { doctorPage } from './doctorPage';
import { NeedsResult } from './NeedsResult';
import { assessmentParams } from './NextAssessment';
import { NextStepCard } from './NextStepCard';
import { ScoreBars } from './ScoreBars';
import { BANDS_EXPLAINED } from './wording';

const SUMMARY_TITLE = 'Summary for the doctor';
const NO_HISTORY = 'Earlier results aren’t on this phone yet, so this next step may change once you’re connected.';

function ScoresCard({ result, verdicts }) {
  const summary = verdicts.map(({ name, score, label }) => `${name} ${score}, ${label}`).join('. ');
  return (
    <Card title="Five areas">
      {isAdvice(result) && <Txt variant="small">A score only counts “yes” answers. The advice above comes first.</Txt>}
      <ScoreBars rows={verdicts} summary={summary} />
      <Txt variant="small" color="muted">
        {BANDS_EXPLAINED}
      </Txt>
    </Card>
  );
}

function DeleteButton({ result }) {
  const navigation = useNavigation();
  const { remove } = useQueuedWrites('assessmentResult');
  const deleteResult = showingErrors(async () => {
    const question = { title: 'Delete this result?', message: 'It goes for the whole family.', action: 'Delete' };
    if (!(await confirm(question))) return;
    await remove(result);
    navigation.goBack();
  });
  return <Button kind="outlined" tone="coral" icon="delete-outline" title="Delete result" onPress={deleteResult} />;
}

function Result({ result, baby }) {
  const navigation = useNavigation();
  const { viewer, nameOf } = useFamily();
  const { sets, results, resultsStatus, schedule, today } = useAssessments(baby);
  const earlier = results.filter(({ takenAt }) => takenAt < result.takenAt);
  const lacksHistory = result.pending && !(resultsStatus.isLoaded && earlier.every(({ set }) => set));
  const verdicts = areaVerdicts(result);
  const coming = result.id === schedule.latest?.id ? comingAssessments(today, baby, sets, results) : [];
  const summaryButton = {
    icon: 'picture-as-pdf',
    title: SUMMARY_TITLE,
    onPress: showingErrors(() => printPage(doctorPage({ baby, result, earlier, nameOf }), SUMMARY_TITLE)),
  };
  const retake = () => navigation.replace('TakeAssessment', assessmentParams(baby, result));

  return (
    <Screen title={stageName(result)} action={result.pending && <PendingBadge record={result} />}>
      <Txt variant="label">
        {joinFacts(
          baby.name,
          describeBabyAge(baby, result.localDate),
          showDate(result.localDate),
          `by ${nameOf(result.authorId)}`,
        )}
      </Txt>
      {lacksHistory && <Callout icon="cloud-off" tone="amber" text={NO_HISTORY} />}
      {!isAdvice(result) && <AdviceCard baby={baby} title="This advice still stands" />}
      <NextStepCard result={result} baby={baby} schedule={schedule} summaryButton={summaryButton} />
      <ScoresCard result={result} verdicts={verdicts} />
      <Deferred>
        {coming.length > 0 && <ReminderOffer topic={assessmentTopic} />}
        <ChangesCard baby={baby} result={result} earlier={earlier} />
        {verdicts.map((verdict) => (
          <AreaCard key={verdict.area} baby={baby} result={result} verdict={verdict} />
        ))}
        {coming.length > 0 && (
          <AddToCalendar title="Add the next one to a calendar" name={`${baby.name} assessment`} events={coming} />
        )}
        {!isAdvice(result) && <Button kind="outlined" {...summaryButton} />}
        {result.ageFromMonths === schedule.own?.ageFromMonths && (
          <Button kind="outlined" icon="replay" title="Take it again" onPress={retake} />
        )}
        {mayChange(viewer, result.authorId) && <DeleteButton result={result} />}
      </Deferred>
    </Screen>
  );
}

export default function ResultScreen({ route }) {
  return (
    <NeedsResult resultId={route.params?.resultId} title="Result">
      {(found) => <Result key={found.result.id} {...found} />}
    </NeedsResult>
  );
}
