import { CUSTOMARY, METRIC } from '#core/units.js';
import { Card } from '../../components/Card';
import { Choices } from '../../components/choices';
import { Field } from '../../components/form/Field';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { showingErrors } from '../../services/messages';
import { chooseUnit, useUnits } from '../../services/units';

const KIND_LABELS = { volume: 'Milk', weight: 'Weight', length: 'Height and head', temperature: 'Temperature' };
const UNIT_LABELS = { oz: 'oz (US)', lb: 'lb and oz', in: 'inches' };

const optionsFor = (kind) =>
  [METRIC[kind], CUSTOMARY[kind]].map((unit) => ({ value: unit, label: UNIT_LABELS[unit] ?? unit }));

export default function UnitsScreen() {
  const units = useUnits();
  return (
    <Screen title="Units">
      <Card>
        {Object.entries(KIND_LABELS).map(([kind, label]) => (
          <Field key={kind} label={label}>
            <Choices
              label={label}
              options={optionsFor(kind)}
              value={units[kind]}
              onChange={showingErrors((unit) => chooseUnit(kind, unit))}
            />
          </Field>
        ))}
        <Txt variant="small" color="muted">
          These are for this device. Everyone in the family sees the same records, each in their own units.
        </Txt>
      </Card>
    </Screen>
  );
}
