import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { space, TOUCH_SIZE } from '../../constants/theme';
import { ListInput } from '../../services/device/input/ListInput';
import { useColors } from '../../utils/themed';
import { Icon } from '../Icon';
import { Field, useInputStyles } from './Field';

/** One of `options`, each `{ value, label }`, from a list too long for choice buttons. */
export function ListPicker({ label, hint, error, options, value, onChange }) {
  const { input } = useInputStyles();
  return (
    <Field label={label} hint={hint} error={error}>
      <ListInput
        label={label}
        labels={options.map((option) => option.label)}
        index={options.findIndex((option) => option.value === value)}
        onChange={(index) => onChange(options[index].value)}
        arrow={
          <View style={styles.arrow}>
            <Icon name="expand-more" color="muted" />
          </View>
        }
        color={useColors().ink}
        style={[input, styles.besideArrow]}
      />
    </Field>
  );
}

/** The same in a form from `useRuledForm`. */
export function PickerField({ form, name, ...props }) {
  const { field, fieldState } = useController({ control: form.control, name });
  return <ListPicker value={field.value} onChange={field.onChange} error={fieldState.error?.message} {...props} />;
}

const styles = StyleSheet.create({
  besideArrow: { paddingRight: TOUCH_SIZE },
  arrow: { position: 'absolute', top: 0, right: space.m, bottom: 0, justifyContent: 'center', pointerEvents: 'none' },
});
