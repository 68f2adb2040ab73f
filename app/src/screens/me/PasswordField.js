import { TextField } from '../../components/form/fields';

/** By default, the password that proves who is holding the phone. */
export function PasswordField({ form, ...props }) {
  return (
    <TextField
      form={form}
      name="currentPassword"
      label="Current password"
      autoComplete="current-password"
      secureTextEntry
      autoCapitalize="none"
      autoCorrect={false}
      onSubmitEditing={form.submit}
      {...props}
    />
  );
}
