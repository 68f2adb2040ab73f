import { useState } from 'react';
import { optionsFrom } from '../../components/choices';
import { BabySegments, NoBabyYet } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { useFamily } from '../../context/FamilyContext';
import { Catalogue } from './Catalogue';
import { ProgrammeNotice } from './ProgrammeNotice';
import { Schedule } from './Schedule';

const TABS = optionsFrom({ schedule: 'My schedule', catalogue: 'Catalogue' });

export default function VaccinesScreen() {
  const { baby } = useFamily();
  const [{ tab, optionalFirst }, show] = useState({ tab: baby ? 'schedule' : 'catalogue' });
  const tabs = <BabySegments options={TABS} value={tab} onChange={(chosen) => show({ tab: chosen })} />;
  const browse = () => show({ tab: 'catalogue', optionalFirst: true });
  // The key starts each tab at its top.
  return (
    <Screen key={tab} title="Vaccines" top={tabs}>
      <ProgrammeNotice offersChange />
      {tab === 'catalogue' && <Catalogue baby={baby} optionalFirst={optionalFirst} />}
      {tab === 'schedule' && (baby ? <Schedule baby={baby} onBrowse={browse} /> : <NoBabyYet />)}
    </Screen>
  );
}
