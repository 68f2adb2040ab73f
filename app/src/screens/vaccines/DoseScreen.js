import { Missing } from '../../components/Missing';
import { KeepsBaby } from '../../components/NeedsBaby';
import { useFamily } from '../../context/FamilyContext';
import { useRecord } from '../../services/records';
import { DoseForm } from './DoseForm';

export default function DoseScreen({ route }) {
  const { family, viewer } = useFamily();
  const doseId = route.params?.doseId;
  const { record: dose, ...status } = useRecord('dose', doseId);
  if (!doseId && viewer.isOwner) return <KeepsBaby title="Dose">{(baby) => <DoseForm baby={baby} />}</KeepsBaby>;
  const baby = family.babies.find(({ id }) => id === dose?.babyId);
  if (baby && viewer.isOwner) return <DoseForm key={dose.id} dose={dose} baby={baby} />;
  const title = viewer.isOwner ? 'This dose is no longer in the schedule' : 'Only the family’s owner can change a dose';
  return <Missing screenTitle="Dose" status={status} icon="vaccines" title={title} />;
}
