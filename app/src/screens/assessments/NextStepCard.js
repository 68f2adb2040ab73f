import { useNavigation } from '@react-navigation/native';
import { isAdvice } from '#core/assessments/advice.js';
import { tickedSigns } from '#core/assessments/signs.js';
import { haveDatesChanged, stageName, wasTriedEarly } from '#core/assessments/stages.js';
import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { IconDisc } from '../../components/Icon';
import { useLargeText } from '../../components/largeText';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { showDate } from '../../utils/when';
import { DealtWithButton } from './AdviceCard';
import { NEXT_STEP_HEADINGS } from './iconsAndTones';
import { assessmentParams } from './NextAssessment';
import { ReasonList } from './ReasonList';
import {
  CALL_AN_AMBULANCE,
  describeReasons,
  explainChangedDates,
  explainNextStep,
  FIT_NOTES,
  NOT_A_DIAGNOSIS,
  NOT_SCREENED,
} from './wording';

function Heading({ result }) {
  const { title, icon, tone } = NEXT_STEP_HEADINGS[result.nextStep];
  const isEmergency = tickedSigns(result.set, result.warningSigns).some(({ emergency }) => emergency);
  return (
    <Inline gap="m">
      {!useLargeText() && <IconDisc name={icon} tone={tone} size={48} />}
      <Txt variant="heading" color={tone}>
        {isEmergency ? CALL_AN_AMBULANCE : title}
      </Txt>
    </Inline>
  );
}

/** A result's next step, its reasons, and the ways to act on it. */
export function NextStepCard({ result, baby, schedule, summaryButton }) {
  const navigation = useNavigation();
  const { nextStep, fit, dealtWithOn } = result;
  const datesChanged = haveDatesChanged(baby, result);
  const toTake = (fit !== 'own' || datesChanged) && schedule.own;
  const hasPlan = nextStep !== 'careToday' && !wasTriedEarly(baby, result);
  const mainUnlessAdvice = isAdvice(result) ? 'outlined' : 'filled';
  return (
    <Card testID="next-step">
      <Heading result={result} />
      {datesChanged && <Callout tone="amber" text={explainChangedDates(result, baby)} />}
      <Txt>
        {dealtWithOn ? `Marked as dealt with on ${showDate(dealtWithOn)}.` : explainNextStep(result, baby, schedule)}
      </Txt>
      <ReasonList reasons={describeReasons(result)} tone={NEXT_STEP_HEADINGS[nextStep].tone} />
      {fit !== 'own' && !datesChanged && <Callout text={FIT_NOTES[fit]} />}
      {isAdvice(result) && <Button {...summaryButton} />}
      {toTake && (
        <Button
          kind={mainUnlessAdvice}
          title={`Take the ${stageName(toTake)}`}
          onPress={() => navigation.replace('TakeAssessment', assessmentParams(baby, toTake))}
        />
      )}
      {hasPlan && (
        <Button
          kind={toTake ? 'outlined' : mainUnlessAdvice}
          icon="toys"
          title="Four weeks of play"
          onPress={() => navigation.navigate('PlayPlan', { resultId: result.id })}
        />
      )}
      {isAdvice(result) && <DealtWithButton result={result} kind="text" />}
      <Txt variant="small" color="muted">
        {NOT_A_DIAGNOSIS} {NOT_SCREENED}
      </Txt>
    </Card>
  );
}
