import { useState } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { decimal } from '#core/fields.js';
import { AMOUNT_RANGE, MILKS, SIDES } from '#core/notes/vocabulary.js';
import { optionsFrom } from '../../components/choices';
import { Field, Input } from '../../components/form/Field';
import { ChoiceField } from '../../components/form/fields';
import { Extra } from '../../components/form/FormLink';
import { QuantityField } from '../../components/form/QuantityField';
import { useLargeText } from '../../components/largeText';
import { Inline } from '../../components/layout';

const typedMinutes = decimal('Minutes');

/** Typed in minutes; the form holds seconds. */
function SideMinutes({ form, side }) {
  const { field, fieldState } = useController({ control: form.control, name: `details.${side}Sec` });
  const { ref, value, onChange } = field;
  const [typed, setTyped] = useState(typeof value === 'number' ? String(Math.round(value / 6) / 10) : (value ?? ''));
  function type(text) {
    const { success, data: minutes } = typedMinutes.safeParse(text);
    setTyped(text);
    onChange(success ? Math.round(minutes * 60) : text);
  }
  const label = `${SIDES[side]} (minutes)`;
  return (
    <View style={useLargeText() ? styles.whole : styles.half}>
      <Field label={label} error={fieldState.error?.message}>
        <Input ref={ref} label={label} inputMode="decimal" value={typed} onChangeText={type} />
      </Field>
    </View>
  );
}

export function FeedingFields({ form }) {
  const [chosenMethod, side, amountMl, ending] = useWatch({
    control: form.control,
    name: ['details.method', 'details.side', 'details.amountMl', 'ending'],
  });
  const [impliedMethod] = useState(side ? 'breast' : amountMl && 'bottle');
  const method = chosenMethod ?? impliedMethod;
  const amount = (label) => (
    <QuantityField form={form} name="details.amountMl" kind="volume" label={label} range={AMOUNT_RANGE} />
  );
  const milk = <ChoiceField form={form} name="details.milk" label="Milk" options={optionsFrom(MILKS)} />;
  return (
    <>
      {method === 'breast' && (
        <>
          <ChoiceField form={form} name="details.side" label="Side" options={optionsFrom(SIDES)} />
          {ending !== 'timer' && (
            <Inline wrap style={styles.sides}>
              {side !== 'right' && <SideMinutes form={form} side="left" />}
              {side !== 'left' && <SideMinutes form={form} side="right" />}
            </Inline>
          )}
          <Extra title="Add a top-up" wanted={amountMl}>
            {amount('Top-up')}
            {milk}
          </Extra>
        </>
      )}
      {(method === 'bottle' || method === 'pump') && amount('Amount')}
      {method === 'bottle' && milk}
    </>
  );
}

const styles = StyleSheet.create({
  sides: { alignItems: 'flex-start' },
  half: { flexGrow: 1, flexBasis: 120, minWidth: 0 },
  whole: { width: '100%' },
});
