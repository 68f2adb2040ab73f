import { useState } from 'react';
import { NeedsBaby } from '../../components/NeedsBaby';
import { Missing } from '../../components/Missing';
import { useFamily } from '../../context/FamilyContext';
import { useRecord, useRefusedWrites } from '../../services/records';
import { MeasurementForm } from './MeasurementForm';

export default function MeasurementEditorScreen({ route }) {
  const { measurementId, refusedKey } = route.params ?? {};
  const { families } = useFamily();
  const refusedWrites = useRefusedWrites();
  const [refused] = useState(refusedWrites.find(({ key }) => key === refusedKey));
  const { record, ...status } = useRecord('measurement', refused?.action === 'edit' ? refused.recordId : measurementId);
  // Kept as it was on opening, so that others' changes never disturb the typing.
  const [opened, setOpened] = useState(record);
  if (record && !opened) setOpened(record);

  // A refused edit whose measurement is gone is saved as a new one.
  const canOpen = opened || (refused ? status.isLoaded || status.error?.status : !measurementId);
  if (!canOpen) {
    return <Missing screenTitle="Measurement" status={status} title="This measurement has been deleted" />;
  }
  const { babyId } = opened ?? { ...refused?.base, ...refused?.fields };
  const ownBaby = families.flatMap(({ babies }) => babies).find(({ id }) => id === babyId);
  return (
    <NeedsBaby title="Measurement">
      {(chosenBaby) => <MeasurementForm baby={ownBaby ?? chosenBaby} measurement={opened} refused={refused} />}
    </NeedsBaby>
  );
}
