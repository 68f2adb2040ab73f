import { useState } from 'react';
import { MEASURES } from '#core/growth/measures.js';
import { Callout } from '../../components/Badge';
import { RoundButton } from '../../components/Button';
import { Deferred } from '../../components/Deferred';
import { BabySegments, NeedsBaby } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { Blank, Loaded } from '../../components/states';
import { useRecords } from '../../services/records';
import { SyncNotice } from '../records/SyncNotice';
import { MeasureCard } from './MeasureCard';
import { MeasurementTable } from './MeasurementTable';
import { describeConcern } from './wording';

const TABS = MEASURES.map(({ name, label }) => ({ value: name, label }));

/** Every measure's, whichever chart is open, so that none waits unseen behind a tab. */
function Concerns({ baby, measurements }) {
  const concerns = MEASURES.flatMap((measure) => describeConcern(baby, measure, measurements) ?? []);
  if (!concerns.length) return null;
  const text = [...concerns.map(({ finding }) => finding), concerns[0].advice].join(' ');
  return <Callout icon="medical-services" tone="amber" text={text} />;
}

function Growth({ baby, onAdd }) {
  const [tab, setTab] = useState(TABS[0].value);
  const { items, ...status } = useRecords('measurement', { babyId: baby.id });
  return (
    <Screen
      title="Growth"
      top={<BabySegments options={TABS} value={tab} onChange={setTab} />}
      action={<RoundButton kind="filled" icon="add" label="Add a measurement" onPress={onAdd} />}
    >
      <Loaded status={status}>
        {!items.length && (
          <Blank
            icon="straighten"
            tone="blue"
            title="No measurements yet"
            message={`Start with the birth weight or the last check-up, and see ${baby.name} on the WHO growth curves.`}
            action={{ title: 'Add the first one', onPress: onAdd }}
          />
        )}
      </Loaded>
      <Concerns baby={baby} measurements={items} />
      <MeasureCard baby={baby} measure={MEASURES.find(({ name }) => name === tab)} measurements={items} />
      <SyncNotice />
      <Deferred when={items.length > 0}>
        <MeasurementTable baby={baby} measurements={items} />
      </Deferred>
    </Screen>
  );
}

export default function GrowthScreen({ navigation }) {
  return (
    <NeedsBaby title="Growth">
      {(baby) => <Growth baby={baby} onAdd={() => navigation.navigate('MeasurementEditor')} />}
    </NeedsBaby>
  );
}
