import { useState } from 'react';
import { lastAmount, stepAmount } from '#core/notes/amounts.js';
import { feedToTopUp } from '#core/notes/nursing.js';
import { MILKS } from '#core/notes/vocabulary.js';
import { Button, RoundButton } from '../../components/Button';
import { Choices, optionsFrom } from '../../components/choices';
import { BAR_TEXT_SCALE } from '../../components/largeText';
import { Inline } from '../../components/layout';
import { Sheet } from '../../components/Sheet';
import { Toggle } from '../../components/Toggle';
import { Txt } from '../../components/Txt';
import { useUnits } from '../../services/units';
import { themed } from '../../utils/themed';

const FIRST_AMOUNT_ML = { breast: 30, bottle: 90, pump: 60 };

function Stepper({ amountMl, onChange }) {
  const [styles, units] = [useStyles(), useUnits()];
  const step = (icon, label, steps) => (
    <RoundButton
      kind="plain"
      tone="blue"
      size={64}
      icon={icon}
      label={label}
      style={styles.step}
      onPress={() => onChange(stepAmount(amountMl, steps, units.volume))}
    />
  );
  return (
    <Inline spread>
      {step('remove', 'Less milk', -1)}
      <Txt variant="figure" aria-live="polite" maxFontSizeMultiplier={BAR_TEXT_SCALE} center>
        {units.show('volume', amountMl)}
      </Txt>
      {step('add', 'More milk', 1)}
    </Inline>
  );
}

/** Logs a `bottle` or a `pump`, starting from the last amount. Soon after a breastfeed, a bottle is its top-up. */
export function AmountSheet({ kind, notes, quick, onWrite, ...sheet }) {
  const { volume: unit } = useUnits();
  const [openedAt] = useState(Date.now);
  const [chosen, setChosen] = useState({ isTopUp: true });
  const choose = (name) => (value) => setChosen({ ...chosen, [name]: value });

  const breastfeed = kind === 'bottle' && feedToTopUp(notes, openedAt);
  const method = breastfeed && chosen.isTopUp ? 'breast' : kind;
  const amountMl = chosen.amountMl ?? lastAmount(notes, method) ?? stepAmount(FIRST_AMOUNT_ML[method], 0, unit);
  const milk = chosen.milk ?? notes.find(({ details }) => details?.milk)?.details.milk ?? 'formula';

  function save() {
    sheet.onClose();
    if (method === 'breast') return quick.topUp(breastfeed, { amountMl, milk });
    return quick.log({ category: 'feeding', details: { method, amountMl, ...(method === 'bottle' && { milk }) } });
  }

  return (
    <Sheet {...sheet}>
      {breastfeed && <Toggle label="Top-up of the breastfeed" value={chosen.isTopUp} onChange={choose('isTopUp')} />}
      {kind === 'bottle' && (
        <Choices label="Milk" options={optionsFrom(MILKS)} value={milk} onChange={choose('milk')} />
      )}
      <Stepper amountMl={amountMl} onChange={choose('amountMl')} />
      <Button icon="check" title="Save" onPress={quick.once('save', save)} />
      {method !== 'breast' && <Button kind="text" title="Type an amount or a time" onPress={onWrite} />}
    </Sheet>
  );
}

const useStyles = themed((colors) => ({ step: { backgroundColor: colors.tones.blue.tint } }));
