import { useNavigation } from '@react-navigation/native';
import { countOf } from '#core/text.js';
import { isOverdue } from '#core/vaccines/timing.js';
import { Row } from '../../components/Card';
import { useFamily } from '../../context/FamilyContext';

/** How many doses are overdue, if any. It leads the owner to the catch-up list. */
export function OverdueRow({ doses, today }) {
  const navigation = useNavigation();
  const { isOwner } = useFamily().viewer;
  const count = doses.filter((dose) => isOverdue(dose, today)).length;
  if (!count) return null;
  return (
    <Row
      icon="checklist"
      tone="coral"
      title={`${countOf(count, 'dose')} overdue`}
      detail={isOwner ? 'Tick what was already given' : 'Not recorded as given'}
      onPress={isOwner ? () => navigation.navigate('CatchUp') : undefined}
    />
  );
}
