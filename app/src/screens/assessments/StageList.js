import { useNavigation } from '@react-navigation/native';
import { describeBabyAge, usesCorrectedAge } from '#core/age.js';
import { signsForAge, stageAges, stageFit, stageName } from '#core/assessments/stages.js';
import { Badge, Callout } from '../../components/Badge';
import { Card, Row } from '../../components/Card';
import { joinFacts } from '../../components/NoteRow';
import { Txt } from '../../components/Txt';
import { useGradually } from '../../utils/useGradually';
import { showDate } from '../../utils/when';
import { ResultRow } from './ResultRow';
import { SignList } from './SignList';
import { StandingSummary } from './StandingSummary';
import { NOT_A_DIAGNOSIS } from './wording';

const FIT_LOOKS = {
  below: { icon: 'history', tone: 'muted' },
  own: { icon: 'flag', tone: 'violet' },
  above: { icon: 'schedule', tone: 'muted' },
};
const DONE_LOOK = { icon: 'check', tone: 'green' };

function StageRow({ set, standing, results }) {
  const navigation = useNavigation();
  const fit = stageFit(set, standing.months);
  // A stage tried early is still to do once the child reaches it.
  const result = results.find(
    (each) => each.ageFromMonths === set.ageFromMonths && (fit !== 'own' || each.fit === 'own'),
  );
  const isSuggested = fit === 'own' && standing.isDue;
  const open = () =>
    result && !isSuggested
      ? navigation.navigate('AssessmentResult', { resultId: result.id })
      : navigation.navigate('AssessmentCheck', { stage: String(set.ageFromMonths) });
  return (
    <Row {...(result ? DONE_LOOK : FIT_LOOKS[fit])} title={stageName(set)} detail={stageAges(set)} onPress={open}>
      {result && (
        <Txt variant="label" color="green">
          Done on {showDate(result.localDate)}
        </Txt>
      )}
      {set === standing.next && (
        <Txt variant="label" color="muted">
          Opens on {showDate(standing.nextOn)}
        </Txt>
      )}
      {isSuggested && <Badge text="Suggested" tone="violet" />}
    </Row>
  );
}

export function StageList({ baby, sets, results, standing, today }) {
  const { own, next, latest, months } = standing;
  const stages = useGradually(sets, 4);
  return (
    <>
      <Card>
        <Txt variant="label" color="muted">
          {joinFacts(baby.name, describeBabyAge(baby, today))}
        </Txt>
        <StandingSummary baby={baby} standing={standing} />
        {latest && <ResultRow result={latest} />}
        {usesCorrectedAge(baby, today) && (
          <Callout text={`${baby.name} arrived early, so stages go by corrected age, counted from the due date.`} />
        )}
      </Card>
      {!own && next && (
        <Card title="Signs to take to a doctor">
          <SignList signs={signsForAge(next, months)} />
        </Card>
      )}
      <Card title="All stages">
        {stages.map((set) => (
          <StageRow key={set.id} set={set} standing={standing} results={results} />
        ))}
      </Card>
      <Txt variant="small" center>
        {NOT_A_DIAGNOSIS}
      </Txt>
    </>
  );
}
