import { useEditedRecord } from '../../components/form/useEditedRecord';
import { NeedsBaby } from '../../components/NeedsBaby';
import { Missing } from '../../components/Missing';
import { useFamily } from '../../context/FamilyContext';
import { MeasurementForm } from './MeasurementForm';

export default function MeasurementEditorScreen({ route }) {
  const { measurementId, refusedKey } = route.params ?? {};
  const { families } = useFamily();
  const { opened, proposed, refused, status, canOpen } = useEditedRecord('measurement', measurementId, refusedKey);
  if (!canOpen) {
    return <Missing screenTitle="Measurement" status={status} title="This measurement has been deleted" />;
  }
  const ownBaby = families.flatMap(({ babies }) => babies).find(({ id }) => id === proposed?.babyId);
  return (
    <NeedsBaby title="Measurement">
      {(chosenBaby) => (
        <MeasurementForm baby={ownBaby ?? chosenBaby} measurement={opened} proposed={proposed} refused={refused} />
      )}
    </NeedsBaby>
  );
}
