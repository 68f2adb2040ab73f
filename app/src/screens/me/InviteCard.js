import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { deviceDate } from '#core/calendar.js';
import { isLoopback, isUnencrypted } from '#core/serverAddress.js';
import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { useFamilyActions } from '../../services/families';
import { confirm, showingErrors } from '../../services/messages';
import { showDate } from '../../utils/when';
import { useInvitation } from './useInvitation';

const RENEWAL = {
  title: 'Make a new invite code?',
  message: 'Invitations that you have already sent will stop working. Members stay.',
  action: 'New code',
  danger: false,
};

function reachOf(server) {
  if (isLoopback(server))
    return ' For now it opens only on this computer. For phones, start the server with HOST=0.0.0.0.';
  return isUnencrypted(server) ? ' They need to be on the same network as your server.' : '';
}

export function InvitationTerms({ invitation: { terms, isLive, server } }) {
  return (
    <Txt variant="small" color="muted" center>
      {terms + (isLive ? reachOf(server) : '')}
    </Txt>
  );
}

export function InviteCard({ family }) {
  const navigation = useNavigation();
  const { renewInvite } = useFamilyActions();
  const invitation = useInvitation(family);
  const { isLive } = invitation;
  const renew = showingErrors(async () => (!isLive || (await confirm(RENEWAL))) && renewInvite(family));
  const replacedOn = isLive && family.inviteReplacedAt && showDate(deviceDate(Date.parse(family.inviteReplacedAt)));
  return (
    <Card title="Invite someone" action={<Button kind="text" icon="refresh" title="New code" onPress={renew} />}>
      {replacedOn && (
        <Callout
          tone="amber"
          text={`The code changed on ${replacedOn}, when a member left. Earlier invitations no longer work.`}
        />
      )}
      {isLive && (
        <Txt variant="display" color="blue" center selectable testID="invite-code" style={styles.code}>
          {family.inviteCode}
        </Txt>
      )}
      <InvitationTerms invitation={invitation} />
      {isLive && (
        <Inline wrap>
          <Button icon="share" title="Share link" onPress={invitation.share} style={styles.button} />
          <Button
            kind="outlined"
            icon="qr-code"
            title="QR code"
            onPress={() => navigation.navigate('Invitation')}
            style={styles.button}
          />
        </Inline>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({ code: { letterSpacing: 6 }, button: { flexGrow: 1 } });
