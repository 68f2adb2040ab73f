import { describeBabyAge } from '#core/age.js';
import { BabyAvatar } from '../../components/Avatar';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Pills } from '../../components/choices';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useToday } from '../../utils/useNow';
import { HistoryCard } from '../history/HistoryCard';
import { SyncNotice } from '../records/SyncNotice';
import { UnitsRow } from '../units/UnitsRow';
import { AccountCard } from './AccountCard';
import { InstallCard } from './InstallCard';
import { InviteCard } from './InviteCard';
import { LeaveRow, MembersCard } from './MembersCard';
import { SecurityRow } from './SecurityRow';

export default function MeScreen({ navigation }) {
  const { families, family, viewer, nameOf, choose } = useFamily();
  const today = useToday();
  const opens = (screen, params) => () => navigation.navigate(screen, params);
  return (
    <Screen title="Me" root>
      <Card>
        <Row icon="person" tone="pink" title={nameOf(viewer.userId)} detail={family.name} onPress={opens('Names')} />
        {families.length > 1 && (
          <Pills
            label="Family"
            options={families.map(({ id, name }) => ({ value: id, label: name }))}
            value={family.id}
            onChange={(familyId) => choose({ familyId })}
          />
        )}
      </Card>
      <SyncNotice />
      <Card
        title="Babies"
        action={viewer.isOwner && <Button kind="text" icon="add" title="Add a baby" onPress={opens('BabyProfile')} />}
      >
        {!family.babies.length && (
          <Txt color="muted">
            {viewer.isOwner ? 'Add your baby when the day comes.' : 'The family’s owner can add the baby.'}
          </Txt>
        )}
        {family.babies.map((baby) => (
          <Row
            key={baby.id}
            leading={<BabyAvatar baby={baby} />}
            title={baby.name}
            detail={describeBabyAge(baby, today)}
            onPress={viewer.isOwner ? opens('BabyProfile', { babyId: baby.id }) : undefined}
          />
        ))}
      </Card>
      <MembersCard />
      {viewer.isOwner && <InviteCard family={family} />}
      <InstallCard />
      <Card title="Settings">
        <Row
          icon="notifications"
          title="Notifications"
          detail="Choose your reminders"
          onPress={opens('NotificationSettings')}
        />
        <UnitsRow />
        <Row icon="group-add" title="Create or join another family" onPress={opens('AnotherFamily')} />
      </Card>
      <HistoryCard />
      <AccountCard>
        <SecurityRow />
        <LeaveRow />
      </AccountCard>
    </Screen>
  );
}
