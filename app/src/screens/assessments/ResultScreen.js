import { useNavigation } from '@react-navigation/native';
import { describeBabyAge } from '#core/age.js';
import { answeredItems, AREA_IDS, AREAS, bandOf, BANDS } from '#core/assessments/scoring.js';
import { stageName, tickedSigns } from '#core/assessments/stages.js';
import { mayChange } from '#core/permissions.js';
import { Callout, PendingBadge } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { IconDisc } from '../../components/Icon';
import { useLargeText } from '../../components/largeText';
import { Deferred } from '../../components/Deferred';
import { Inline } from '../../components/layout';
import { joinFacts } from '../../components/NoteRow';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useAssessments, useResultWrites } from '../../services/assessments';
import { printPage } from '../../services/device/sharing/printPage';
import { confirm, showingErrors } from '../../services/messages';
import { showDate } from '../../utils/when';
import { AreaCard } from './AreaCard';
import { ChangesCard } from './ChangesCard';
import { doctorSummary } from './doctorSummary';
import { NEXT_STEP_LOOKS } from './looks';
import { NeedsResult } from './NeedsResult';
import { ScoreBars } from './ScoreBars';
import { SignList } from './SignList';
import { BANDS_EXPLAINED, checkTitle, explainNextStep, FIT_NOTES, nameFitsTitle, NOT_A_DIAGNOSIS } from './wording';

const SUMMARY_TITLE = 'Summary for the doctor';

function NextStepCard({ result, set, baby, sets, children }) {
  const { title, icon, tone } = NEXT_STEP_LOOKS[result.nextStep];
  const isLarge = useLargeText();
  return (
    <Card testID="next-step">
      <Inline gap="m">
        {!isLarge && <IconDisc name={icon} tone={tone} size={48} />}
        <Txt variant="heading" color={tone}>
          {title}
        </Txt>
      </Inline>
      <Txt>{explainNextStep(result, baby, sets)}</Txt>
      <SignList signs={tickedSigns(set, result.warningSigns)} />
      {result.fit !== 'own' && <Callout text={FIT_NOTES[result.fit]} />}
      {children}
      <Txt variant="small" color="muted">
        {NOT_A_DIAGNOSIS}
      </Txt>
    </Card>
  );
}

function ScoresCard({ scores }) {
  const rows = AREA_IDS.map((area) => ({ name: AREAS[area], score: scores[area] }));
  return (
    <Card title="Five areas">
      <ScoreBars
        rows={rows}
        label={rows.map(({ name, score }) => `${name} ${score}, ${BANDS[bandOf(score)]}`).join('. ')}
      />
      <Txt variant="small" color="muted">
        {BANDS_EXPLAINED}
      </Txt>
    </Card>
  );
}

function Result({ result, set, baby }) {
  const navigation = useNavigation();
  const { viewer, nameOf } = useFamily();
  const { sets, results, standing } = useAssessments(baby);
  const { remove } = useResultWrites();
  const items = answeredItems(set, result.answers);
  const author = nameOf(result.authorId);
  const earlier = results.filter(({ takenAt }) => takenAt < result.takenAt);
  const previous = earlier.find(({ ageFromMonths }) => ageFromMonths === result.ageFromMonths) ?? earlier[0];

  const take = (stage) => navigation.replace('AssessmentCheck', { stage: String(stage.ageFromMonths) });
  const print = showingErrors(() => printPage(doctorSummary({ baby, result, set, earlier, author }), SUMMARY_TITLE));
  const deleteResult = showingErrors(async () => {
    if (!(await confirm({ title: 'Delete this result?', message: 'It goes for the whole family.', action: 'Delete' })))
      return;
    await remove(result);
    navigation.goBack();
  });

  return (
    <Screen title={checkTitle(baby, result)} action={result.pending && <PendingBadge record={result} />}>
      <Txt variant="label">
        {joinFacts(
          !nameFitsTitle(baby) && baby.name,
          showDate(result.localDate),
          describeBabyAge(baby, result.localDate),
          `by ${author}`,
        )}
      </Txt>
      <NextStepCard result={result} set={set} baby={baby} sets={sets}>
        {result.nextStep === 'ownStage' && standing.own && (
          <Button title={`Take the ${stageName(standing.own)}`} onPress={() => take(standing.own)} />
        )}
        <Button kind="outlined" icon="picture-as-pdf" title={SUMMARY_TITLE} onPress={print} />
      </NextStepCard>
      <ScoresCard scores={result.scores} />
      <Deferred>
        {previous && <ChangesCard baby={baby} items={items} previous={previous} />}
        {AREA_IDS.map((area) => (
          <AreaCard
            key={area}
            baby={baby}
            area={area}
            score={result.scores[area]}
            guidance={set.guidance[area]}
            items={items.filter((item) => item.area === area)}
          />
        ))}
        <Button kind="outlined" icon="replay" title="Retake this check" onPress={() => take(result)} />
        {mayChange(viewer, result.authorId) && (
          <Button kind="outlined" tone="coral" icon="delete-outline" title="Delete result" onPress={deleteResult} />
        )}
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
