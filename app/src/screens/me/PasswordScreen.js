import { passwordChange } from '#core/accounts.js';
import { LIMITS } from '#core/limits.js';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { Txt } from '../../components/Txt';
import { toast } from '../../services/messages';
import { useSecurityActions } from '../../services/joining/security';
import { PasswordField } from './PasswordField';

export default function PasswordScreen({ navigation }) {
  const { changePassword } = useSecurityActions();
  const form = useRuledForm({
    schema: passwordChange,
    defaultValues: { currentPassword: '', password: '' },
    async onSubmit(fields) {
      await changePassword(fields);
      navigation.goBack();
      toast('Password changed. Your other devices are signed out.');
    },
  });
  return (
    <FormScreen form={form} title="Password">
      <PasswordField form={form} hint="Forgot it? Sign out, then use your recovery code." />
      <PasswordField
        form={form}
        name="password"
        label="New password"
        autoComplete="new-password"
        hint={`At least ${LIMITS.passwordMinLength} characters.`}
      />
      <Txt variant="small">Saving also signs out your other devices.</Txt>
    </FormScreen>
  );
}
