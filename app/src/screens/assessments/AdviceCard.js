import { useNavigation } from '@react-navigation/native';
import { openAdvice } from '#core/assessments/advice.js';
import { haveDatesChanged } from '#core/assessments/stages.js';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useResults } from '../../services/assessments';
import { showingErrors, toast } from '../../services/messages';
import { useQueuedWrites } from '../../services/records';
import { today } from '../../utils/useNow';
import { showDate } from '../../utils/when';
import { NEXT_STEP_HEADINGS } from './iconsAndTones';

/** Marks a result's advice as dealt with, for the whole family, or takes that back. */
export function DealtWithButton({ result, ...button }) {
  const { edit } = useQueuedWrites('assessmentResult');
  const reopen = showingErrors(() => edit(result, { dealtWithOn: null }));
  const close = showingErrors(async () => {
    await edit(result, { dealtWithOn: today() });
    toast('Marked as dealt with', [{ label: 'Undo', onPress: reopen }]);
  });
  return result.dealtWithOn ? (
    <Button icon="undo" title="Show on Home again" onPress={reopen} {...button} />
  ) : (
    <Button icon="done" title="Mark as dealt with" onPress={close} {...button} />
  );
}

function Advice({ baby, result }) {
  const navigation = useNavigation();
  const whose = useFamily().family.babies.length > 1 ? `${baby.name}’s` : 'the';
  return (
    <>
      <Row
        {...NEXT_STEP_HEADINGS[result.nextStep]}
        detail={`From ${whose} assessment on ${showDate(result.localDate)}`}
        onPress={() => navigation.push('AssessmentResult', { resultId: result.id })}
      >
        {haveDatesChanged(baby, result) && <Txt variant="small">The birth or due date has changed since.</Txt>}
      </Row>
      <DealtWithButton result={result} kind="text" />
    </>
  );
}

/** Advice to see a doctor that nobody has marked as dealt with. */
export function AdviceCard({ baby, title }) {
  const advice = openAdvice(useResults(baby).items);
  if (!advice.length) return null;
  return (
    <Card title={title} gap="s" testID="advice">
      {advice.map((result) => (
        <Advice key={result.id} baby={baby} result={result} />
      ))}
    </Card>
  );
}
