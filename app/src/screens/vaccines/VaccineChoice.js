import { useState } from 'react';
import { addingMixesCourses, isAdded, isFinished, isPartlyGiven, obstacleToAdding } from '#core/vaccines/choices.js';
import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Loaded } from '../../components/states';
import { confirm, showingErrors, toast } from '../../services/messages';
import { useDoses, useVaccineChoice } from '../../services/vaccines';

const AGREE_WITH_CLINIC = 'Some doses were already given, so agree the rest with the clinic.';

/** The owner's control for adding or removing an optional vaccine. */
export function VaccineChoice({ baby, vaccine, catalogue }) {
  const { items: doses, ...status } = useDoses(baby);
  const choice = useVaccineChoice(baby, vaccine);
  const [busy, setBusy] = useState(false);
  const change = showingErrors(async (send, outcome) => {
    setBusy(true);
    await send().finally(() => setBusy(false));
    toast(outcome);
  });

  async function remove() {
    const message = [
      'Its planned doses go, and the doses that they replaced come back.',
      isPartlyGiven(vaccine, doses) && `${AGREE_WITH_CLINIC} They stay in the record.`,
    ]
      .filter(Boolean)
      .join(' ');
    if (await confirm({ title: `Remove ${vaccine.name}?`, message, action: 'Remove' }))
      change(choice.remove, `Removed from ${baby.name}’s schedule`);
  }

  if (!status.isLoaded) return <Loaded status={status} />;
  if (isFinished(vaccine, doses))
    return <Callout icon="check" tone="green" text={`${baby.name} has had every dose.`} />;
  const added = isAdded(vaccine, doses);
  const obstacle = !added && obstacleToAdding(vaccine, catalogue, doses);
  if (obstacle) return <Callout text={obstacle} />;
  return (
    <>
      {addingMixesCourses(vaccine, catalogue, doses) && (
        <Callout icon="warning-amber" tone="amber" text={AGREE_WITH_CLINIC} />
      )}
      {added ? (
        <Button
          kind="outlined"
          tone="coral"
          title={`Remove from ${baby.name}’s schedule`}
          busy={busy}
          onPress={remove}
        />
      ) : (
        <Button
          icon="add"
          title={`Add to ${baby.name}’s schedule`}
          busy={busy}
          onPress={() => change(choice.add, `Added to ${baby.name}’s schedule`)}
        />
      )}
    </>
  );
}
