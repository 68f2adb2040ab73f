import { useController } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { radius } from '../../constants/theme';
import { useFamily } from '../../context/FamilyContext';
import { startAttempt } from '../../services/media/attempt';
import { sendFiles } from '../../services/media/send';
import { useAccount } from '../../services/session';
import { Button } from '../Button';
import { Field } from '../form/Field';
import { MediaImage } from './MediaImage';
import { PickButtons } from './PickButtons';

/** One photo for a `recipe` or a `profile`. It is uploaded at once, and the field holds its key, or null. */
export function PhotoField({ form, name, label, purpose }) {
  const { http } = useAccount();
  const { family } = useFamily();
  const { field, fieldState } = useController({ control: form.control, name });
  async function upload({ file }) {
    const fields = { familyId: family.id, purpose };
    const send = (options) => sendFiles(http, '/media/covers', { fields, files: { file }, ...options });
    field.onChange((await startAttempt(send).result).key);
  }
  return (
    <Field label={label} error={fieldState.error?.message}>
      {Boolean(field.value) && <MediaImage mediaKey={field.value} thumb label={label} style={styles[purpose]} />}
      <PickButtons limit={1} photosOnly onPick={(picked) => form.waitFor(upload(picked))}>
        {Boolean(field.value) && (
          <Button kind="outlined" tone="coral" compact title="Remove" onPress={() => field.onChange(null)} />
        )}
      </PickButtons>
    </Field>
  );
}

const styles = StyleSheet.create({
  profile: { width: 96, height: 96, borderRadius: radius.round },
  recipe: { width: 200, height: 150, borderRadius: radius.control },
});
