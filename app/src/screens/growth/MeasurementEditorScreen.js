import { useEditedRecord } from '../../components/form/useEditedRecord';
import { KeepsBaby } from '../../components/NeedsBaby';
import { Missing } from '../../components/Missing';
import { MeasurementForm } from './MeasurementForm';

export default function MeasurementEditorScreen({ route }) {
  const { measurementId, refusedKey } = route.params ?? {};
  const { opened, proposed, refused, status, canOpen } = useEditedRecord('measurement', measurementId, refusedKey);
  if (!canOpen) {
    return <Missing screenTitle="Measurement" status={status} title="This measurement has been deleted" />;
  }
  return (
    <KeepsBaby title="Measurement" babyId={proposed?.babyId}>
      {(baby) => <MeasurementForm baby={baby} measurement={opened} proposed={proposed} refused={refused} />}
    </KeepsBaby>
  );
}
