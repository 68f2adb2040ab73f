import { TextInput } from 'react-native';
import { radius, space, typeScale } from '../../constants/theme';
import { atTextScale } from '../../services/device/display/textScale';
import { themed, useColors } from '../../utils/themed';
import { Stack } from '../layout';
import { Txt } from '../Txt';
import { FieldError } from './FieldError';

/** A label above a control, and its error or hint below. */
export function Field({ label, hint, error, children }) {
  return (
    <Stack gap="xs">
      {Boolean(label) && <Txt variant="strong">{label}</Txt>}
      {children}
      {error ? <FieldError text={error} /> : Boolean(hint) && <Txt variant="small">{hint}</Txt>}
    </Stack>
  );
}

export function Input({ label, multiline, style, ...props }) {
  const styles = useInputStyles();
  return (
    <TextInput
      aria-label={label}
      multiline={multiline}
      placeholderTextColor={useColors().muted}
      style={[styles.input, multiline && styles.multiline, style]}
      {...props}
    />
  );
}

export const useInputStyles = themed((colors) => ({
  input: {
    ...atTextScale(typeScale.body),
    minHeight: 48,
    padding: space.m,
    borderWidth: 1,
    borderColor: colors.fieldLine,
    borderRadius: radius.control,
    outlineColor: colors.blue,
    color: colors.ink,
    backgroundColor: colors.card,
  },
  multiline: { minHeight: 3.5 * atTextScale(typeScale.body).lineHeight + 2 * space.m, textAlignVertical: 'top' },
}));
