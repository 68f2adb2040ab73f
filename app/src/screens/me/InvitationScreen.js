import { StyleSheet, View } from 'react-native';
import QRCode from 'react-native-qrcode-svg';
import { hostOf } from '#core/serverAddress.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Missing } from '../../components/Missing';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { radius } from '../../constants/theme';
import { useFamily } from '../../context/FamilyContext';
import { InvitationTerms, InviteCard } from './InviteCard';
import { useInvitation } from './useInvitation';

const QR_SIZE = 248;
// Cameras need a light margin around the code, in dark mode too.
const QR_MARGIN = 28;

function QrCard({ family }) {
  const invitation = useInvitation(family);
  if (!invitation.isLive) return <InviteCard family={family} />;
  return (
    <Card>
      <Txt variant="heading" center>
        Join {family.name}
      </Txt>
      <Txt center>Ask them to point their phone’s camera here.</Txt>
      <View role="img" accessible aria-label="The invitation as a QR code" style={styles.qr}>
        <QRCode value={invitation.link} size={QR_SIZE} quietZone={QR_MARGIN} />
      </View>
      <Txt variant="small" center selectable>
        Or they can open {hostOf(invitation.server)} and use the code {family.inviteCode}.
      </Txt>
      <InvitationTerms invitation={invitation} />
      <Button icon="share" title="Share link" onPress={invitation.share} />
    </Card>
  );
}

export default function InvitationScreen() {
  const { family, viewer, status } = useFamily();
  if (!viewer.isOwner)
    return (
      <Missing
        screenTitle="Invitation"
        status={status}
        icon="group-add"
        title="Only the family’s owner can invite someone"
      />
    );
  return (
    <Screen title="Invitation">
      <QrCard family={family} />
    </Screen>
  );
}

const styles = StyleSheet.create({ qr: { alignSelf: 'center', borderRadius: radius.control, overflow: 'hidden' } });
