// Fields for a form from `useRuledForm`. Each takes `form`, `name`, `label` and an optional `hint`.
import { useRef } from 'react';
import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { deviceClock, instantAt, toIso, wallTime } from '#core/localTime.js';
import { isCalendarDate } from '#core/calendar.js';
import { useTextScale } from '../../services/device/display/textScale';
import { WhenInput } from '../../services/device/input/WhenInput';
import { stylesBy } from '../../utils/themed';
import { RoundButton } from '../Button';
import { Choices } from '../choices';
import { Inline } from '../layout';
import { Toggle } from '../Toggle';
import { Field, Input, useInputStyles } from './Field';

/** `[field, frame]`: react-hook-form's field, and the props of its `<Field>`. */
function useField({ form, name, label, hint }) {
  const { field, fieldState } = useController({ control: form.control, name });
  return [field, { label, hint, error: fieldState.error?.message }];
}

/** Other props go to the TextInput. For a number, pass `inputMode="decimal"`. */
export function TextField({ form, name, label, hint, ...input }) {
  const [{ ref, value, onChange, onBlur }, frame] = useField({ form, name, label, hint });
  return (
    <Field {...frame}>
      <Input ref={ref} label={label} value={String(value ?? '')} onChangeText={onChange} onBlur={onBlur} {...input} />
    </Field>
  );
}

export function ChoiceField({ options, ...props }) {
  const [field, frame] = useField(props);
  return (
    <Field {...frame}>
      <Choices label={props.label} options={options} value={field.value} onChange={field.onChange} />
    </Field>
  );
}

export function ToggleField(props) {
  const [field, { label, ...frame }] = useField(props);
  return (
    <Field {...frame}>
      <Toggle label={label} value={field.value} onChange={field.onChange} />
    </Field>
  );
}

/** Holds "YYYY-MM-DD". */
export function DateField({ max, optional, ...props }) {
  const [field, frame] = useField(props);
  const { input } = useInputStyles();
  return (
    <Field {...frame}>
      <Inline>
        <View style={styles.fill}>
          <WhenInput
            mode="date"
            label={props.label}
            value={field.value}
            max={max}
            onChange={field.onChange}
            style={input}
          />
        </View>
        {optional && Boolean(field.value) && (
          <RoundButton icon="close" label={`Clear ${props.label}`} onPress={() => field.onChange('')} />
        )}
      </Inline>
    </Field>
  );
}

/**
 * Holds an ISO timestamp, shown by `clock`. An untouched value stays exact, even in a repeated hour.
 * Until a date is picked, `placeTime("23:50")` may say which instant a time means. `onSet` hears each new instant.
 */
export function DateTimeField({ clock = deviceClock, max, placeTime, onSet, children, ...props }) {
  const [field, frame] = useField(props);
  const { input } = useInputStyles();
  const textScale = useTextScale();
  const [date, time] = wallTime(Date.parse(field.value), clock).split('T');
  const isDatePicked = useRef(false);
  function set(day, hour) {
    if (!isCalendarDate(day) || !hour) return;
    isDatePicked.current ||= day !== date;
    const instant = placeTime && !isDatePicked.current ? placeTime(hour) : instantAt(`${day}T${hour}`, clock);
    field.onChange(toIso(instant));
    onSet?.(instant);
  }
  return (
    <Field {...frame}>
      <Inline wrap>
        <View style={partOf(150 * textScale)}>
          <WhenInput
            mode="date"
            label={`${props.label} date`}
            value={date}
            max={max}
            onChange={(day) => set(day, time)}
            style={input}
          />
        </View>
        <View style={partOf(125 * textScale)}>
          <WhenInput
            mode="time"
            label={`${props.label} time`}
            value={time}
            onChange={(hour) => set(date, hour)}
            style={input}
          />
        </View>
      </Inline>
      {children}
    </Field>
  );
}

const partOf = stylesBy((flexBasis) => ({ flexGrow: 1, flexShrink: 1, flexBasis }));
const styles = StyleSheet.create({ fill: { flex: 1 } });
