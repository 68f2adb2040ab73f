import { useNavigation } from '@react-navigation/native';
import { stageName } from '#core/assessments/stages.js';
import { PendingBadge } from '../../components/Badge';
import { Row } from '../../components/Card';
import { joinFacts } from '../../components/NoteRow';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { showDate } from '../../utils/when';
import { NEXT_STEP_HEADINGS } from './iconsAndTones';

export function ResultRow({ result }) {
  const navigation = useNavigation();
  const { nameOf } = useFamily();
  const { title, icon, tone } = NEXT_STEP_HEADINGS[result.nextStep];
  return (
    <Row
      icon={icon}
      tone={tone}
      title={stageName(result)}
      detail={joinFacts(showDate(result.localDate), `by ${nameOf(result.authorId)}`)}
      onPress={() => navigation.navigate('AssessmentResult', { resultId: result.id })}
    >
      <Txt variant="label" color={tone}>
        {joinFacts(title, result.dealtWithOn && 'dealt with')}
      </Txt>
      <PendingBadge record={result} />
    </Row>
  );
}
