import { useState } from 'react';
import { babyFields, checkBaby } from '#core/babies.js';
import { Button } from '../../components/Button';
import { ChoiceField, DateField, TextField } from '../../components/form/fields';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { PhotoField } from '../../components/media/PhotoField';
import { Missing } from '../../components/Missing';
import { Steps } from '../../components/Steps';
import { useFamily } from '../../context/FamilyContext';
import { useFamilyActions } from '../../services/families';
import { confirm, showingErrors } from '../../services/messages';
import { useAccount } from '../../services/session';
import { regionProgramme } from '../../services/vaccines';
import { today } from '../../utils/useNow';
import { showDate } from '../../utils/when';
import { ProgrammeField } from '../vaccines/ProgrammeField';
import { useDeletion } from './useDeletion';

const SEXES = [
  { value: 'f', label: 'Girl', icon: 'female' },
  { value: 'm', label: 'Boy', icon: 'male' },
];

/** A birth date that moves past the baby's records is most often a slip, and changes every age that is shown. */
async function agreesToBirthDate(http, baby, birthDate) {
  if (birthDate <= baby.birthDate) return true;
  const { items } = await http.get(`/babies/${baby.id}/records-before`, { params: { birthDate } });
  if (!items.length) return true;
  const lines = items.map(({ count, label }) => `• ${count} ${label}`).join('\n');
  return confirm({
    title: `Was ${baby.name} born on ${showDate(birthDate)}?`,
    message: `These would be dated before the birth:\n${lines}\nNothing is deleted, but ages, percentiles and vaccine dates will change.`,
    action: 'Change the date',
  });
}

function BabyForm({ baby, isOnboarding, navigation }) {
  const { family, choose } = useFamily();
  const actions = useFamilyActions();
  const { http } = useAccount();
  const askToDelete = useDeletion();

  const form = useRuledForm({
    schema: babyFields,
    check: (fields) => checkBaby(fields, today()),
    defaultValues: {
      name: baby?.name ?? '',
      sex: baby?.sex,
      birthDate: baby?.birthDate ?? '',
      dueDate: baby?.dueDate ?? '',
      programme: baby ? baby.programme : regionProgramme(),
      photoKey: baby?.photoKey ?? null,
    },
    async onSubmit({ birthDate }, save) {
      if (baby && !(await agreesToBirthDate(http, baby, birthDate))) return;
      const create = (fields) => actions.addBaby(family, fields);
      const id = await save({ record: baby, create, edit: actions.editBaby });
      if (!baby) choose({ babyId: id, justCreated: null });
      if (!isOnboarding) navigation.goBack();
    },
  });

  const remove = showingErrors(async () => {
    if (await askToDelete(`/babies/${baby.id}`, { title: `Delete ${baby.name}’s profile?`, action: 'Delete' }))
      navigation.goBack();
  });

  return (
    <FormScreen form={form} title={baby ? 'Baby profile' : 'Your baby'} root={isOnboarding} keepsDraft={isOnboarding}>
      {isOnboarding && <Steps done={1} text="Step 2 of 2" />}
      <TextField form={form} name="name" label="Name" autoCapitalize="words" />
      <ChoiceField form={form} name="sex" label="Sex" options={SEXES} />
      <DateField form={form} name="birthDate" label="Birth date" max={today()} />
      <DateField
        form={form}
        name="dueDate"
        label="Due date"
        optional
        hint="Optional. If your baby came more than three weeks early, growth and assessments allow for it."
      />
      <ProgrammeField form={form} />
      <PhotoField form={form} name="photoKey" label="Photo" purpose="profile" />
      {isOnboarding && (
        <Button kind="outlined" title="Not born yet? Skip this" onPress={() => choose({ justCreated: null })} />
      )}
      {baby && <Button kind="outlined" tone="coral" icon="delete-outline" title="Delete baby" onPress={remove} />}
    </FormScreen>
  );
}

export default function BabyProfileScreen({ route, navigation }) {
  const { family, viewer, status } = useFamily();
  const babyId = route.params?.babyId;
  const [baby] = useState(family.babies.find(({ id }) => id === babyId));
  if (viewer.isOwner && (baby || !babyId)) {
    return <BabyForm baby={baby} isOnboarding={route.name === 'FirstBaby'} navigation={navigation} />;
  }
  const title = viewer.isOwner ? 'This profile has been deleted' : 'Only the family’s owner can add or change a baby';
  return <Missing screenTitle="Baby profile" status={status} icon="child-care" title={title} />;
}
