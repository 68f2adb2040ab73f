import { profileFields } from '#core/accounts.js';
import { familyFields } from '#core/families.js';
import { TextField } from '../../components/form/fields';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { useFamily } from '../../context/FamilyContext';
import { useFamilyActions } from '../../services/families';

const names = profileFields.extend(familyFields.shape);

export default function NamesScreen({ navigation }) {
  const { family, viewer, nameOf } = useFamily();
  const actions = useFamilyActions();
  const form = useRuledForm({
    schema: names,
    defaultValues: { displayName: nameOf(viewer.userId), name: family.name },
    async onSubmit({ displayName, name }, save) {
      const renameSelf = (_, changes) => actions.renameSelf(changes);
      await save({ fields: { displayName }, part: 'self', record: { id: viewer.userId }, edit: renameSelf });
      await save({ fields: { name }, record: family, edit: actions.rename });
      navigation.goBack();
    },
  });
  return (
    <FormScreen form={form} title="Names">
      <TextField form={form} name="displayName" label="Your name" hint="What your family sees beside your notes." />
      {viewer.isOwner && <TextField form={form} name="name" label="Family name" />}
    </FormScreen>
  );
}
