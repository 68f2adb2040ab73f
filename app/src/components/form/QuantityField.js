import { useState } from 'react';
import { useController } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { amountIn, describeRange, METRIC, poundsAndOunces, readQuantity, showQuantity } from '#core/units.js';
import { useUnits } from '../../services/units';
import { Inline } from '../layout';
import { Txt } from '../Txt';
import { Field, Input } from './Field';

/** `[amount, ounces]` as text. Ounces have a box of their own, as a number pad has no letters. */
function boxesOf(kind, value, unit) {
  if (typeof value !== 'number') return [value ?? '', ''];
  const [amount, ounces] = unit === 'lb' ? poundsAndOunces(value) : [amountIn(kind, value, unit)];
  return [String(amount), String(ounces || '')];
}

function valueOf(kind, [amount, ounces], unit) {
  const typed = ounces.trim() ? `${amount.trim() || 0} lb ${ounces}` : amount.trim();
  const metric = readQuantity(kind, typed, unit);
  return Number.isNaN(metric) ? typed || null : metric;
}

/**
 * An amount of a `kind` in core/units.js, typed in this device's unit. The form holds the metric number, null when
 * empty, or the text if it is no amount. An untouched value stays exact. `range` is the schema's `{ min, max }`.
 */
export function QuantityField({ form, name, kind, label, hint, range, ...input }) {
  const unit = useUnits()[kind];
  const { field, fieldState } = useController({ control: form.control, name });
  const { ref, value, onChange, onBlur } = field;
  const [typed, setTyped] = useState(null);
  const boxes = typed?.unit === unit && typed.value === value ? typed.boxes : boxesOf(kind, value, unit);

  function type(next) {
    const entry = { unit, boxes: next, value: valueOf(kind, next, unit) };
    setTyped(entry);
    onChange(entry.value);
  }

  const isOutOfRange = typeof value === 'number' && range && (value < range.min || value > range.max);
  const error =
    fieldState.error && isOutOfRange && unit !== METRIC[kind]
      ? `${label} must be ${describeRange(kind, range, unit)}.`
      : fieldState.error?.message;
  const isConverted =
    typeof value === 'number' && /[a-z]/i.test(boxes[0]) && !boxes[0].toLowerCase().includes(unit.toLowerCase());
  const note = isConverted ? `That is ${showQuantity(kind, value, unit)}. You can change units in Me.` : hint;
  const box = { inputMode: 'decimal', onBlur, style: styles.box };
  return (
    <Field label={unit === 'lb' ? label : `${label} (${unit})`} hint={note} error={error}>
      <Inline>
        <Input
          {...box}
          ref={ref}
          label={`${label} (${unit})`}
          value={boxes[0]}
          onChangeText={(amount) => type([amount, boxes[1]])}
          {...input}
        />
        {unit === 'lb' && (
          <>
            <Txt>lb</Txt>
            <Input
              {...box}
              label={`${label} (oz)`}
              value={boxes[1]}
              onChangeText={(ounces) => type([boxes[0], ounces])}
            />
            <Txt>oz</Txt>
          </>
        )}
      </Inline>
    </Field>
  );
}

const styles = StyleSheet.create({ box: { flex: 1, minWidth: 0 } });
