import { useState } from 'react';
import { Card, Row } from '../../components/Card';
import { joinFacts } from '../../components/NoteRow';
import { MenuSheet } from '../../components/MenuSheet';
import { useFamily } from '../../context/FamilyContext';
import { useFamilyActions } from '../../services/families';
import { confirm, showingErrors } from '../../services/messages';
import { useDeletion } from './useDeletion';

const afterAsking = (question, work) => showingErrors(async () => (await confirm(question)) && work());

function MemberMenu({ family, member: { id, displayName }, onClose }) {
  const { handOver, removeMember } = useFamilyActions();
  const promote = afterAsking(
    {
      title: `Make ${displayName} the owner?`,
      message: 'They will manage the babies, members, vaccines and plans. You stay as a member.',
      action: 'Hand over',
      danger: false,
    },
    () => handOver(family, id),
  );
  const remove = afterAsking(
    {
      title: `Remove ${displayName}?`,
      message: 'They lose access at once, and the invite code changes. Their notes stay.',
      action: 'Remove',
    },
    () => removeMember(family, id),
  );
  return (
    <MenuSheet
      title={displayName}
      onClose={onClose}
      rows={[
        { icon: 'manage-accounts', title: 'Make owner', onPress: promote },
        { icon: 'person-remove', tone: 'coral', title: 'Remove from family', onPress: remove },
      ]}
    />
  );
}

export function LeaveRow() {
  const { family, viewer } = useFamily();
  const { removeMember } = useFamilyActions();
  const askToDelete = useDeletion();
  const look = { icon: 'exit-to-app', tone: 'coral', title: 'Leave family' };
  if (!viewer.isOwner) {
    const question = {
      title: `Leave ${family.name}?`,
      message: 'Your notes stay with the family. You will need a new invite to come back.',
      action: 'Leave',
    };
    return <Row {...look} onPress={afterAsking(question, () => removeMember(family, viewer.userId))} />;
  }
  if (family.members.length > 1) return <Row {...look} tone="muted" detail="First make someone else the owner." />;
  const remove = showingErrors(() =>
    askToDelete(`/families/${family.id}`, { title: `Delete ${family.name}?`, action: 'Delete family' }),
  );
  return <Row {...look} title="Leave and delete family" onPress={remove} />;
}

export function MembersCard() {
  const { family, viewer } = useFamily();
  const [chosen, setChosen] = useState(null);
  return (
    <Card title="Members">
      {family.members.map((member) => {
        const isMe = member.id === viewer.userId;
        return (
          <Row
            key={member.id}
            icon="person"
            title={member.displayName}
            detail={joinFacts(member.id === family.ownerId ? 'Owner' : 'Member', isMe && 'you')}
            sign="more-horiz"
            onPress={viewer.isOwner && !isMe ? () => setChosen(member) : undefined}
          />
        );
      })}
      {chosen && <MemberMenu family={family} member={chosen} onClose={() => setChosen(null)} />}
    </Card>
  );
}
