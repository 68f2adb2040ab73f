import { Missing } from '../../components/Missing';
import { useFamily } from '../../context/FamilyContext';
import { useRecord } from '../../services/records';
import { DoseForm } from './DoseForm';

export default function DoseScreen({ route }) {
  const { family, viewer } = useFamily();
  const { record: dose, ...status } = useRecord('dose', route.params?.doseId);
  const baby = family.babies.find(({ id }) => id === dose?.babyId);
  if (baby && viewer.isOwner) return <DoseForm key={dose.id} dose={dose} baby={baby} />;
  const title = baby ? 'Only the family’s owner can change a dose' : 'This dose is no longer in the schedule';
  return <Missing screenTitle="Dose" status={status} icon="vaccines" title={title} />;
}
