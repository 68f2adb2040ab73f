import { useState } from 'react';
import { Image, StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { invitationLink } from '#core/invitations.js';
import { hostOf, isUnencrypted } from '#core/serverAddress.js';
import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { BAR_TEXT_SCALE } from '../../components/largeText';
import { Inline, Stack } from '../../components/layout';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { BUILT_IN_SERVER } from '../../config/server';
import { openInPhoneApp } from '../../services/device/signIn/arrivals';
import { openSignInPage, WHAT_HTTPS_ADDS } from '../../services/device/signIn/signInPage';
import { askForServer, dropInvitation, serverAhead, useDoorway } from '../../services/joining/doorway';
import { finishSignIn, signInRequest } from '../../services/joining/signIn';
import { useSession } from '../../services/session';
import { ServerCard } from './ServerCard';

function SignInBar({ server, title }) {
  const [busy, setBusy] = useState(false);
  async function signIn() {
    setBusy(true);
    await finishSignIn(openSignInPage(signInRequest()));
    setBusy(false);
  }
  return (
    <Stack gap="s" style={{ paddingBottom: useSafeAreaInsets().bottom }}>
      <Txt variant="small" center maxFontSizeMultiplier={BAR_TEXT_SCALE}>
        Server: {hostOf(server)}
      </Txt>
      <Button inBar title={title} busy={busy} onPress={signIn} />
      {!BUILT_IN_SERVER && (
        <Button inBar kind="outlined" title="Use another server" disabled={busy} onPress={askForServer} />
      )}
    </Stack>
  );
}

function InvitationCard({ invitation }) {
  return (
    <Card title={`You’re invited to join ${invitation.familyName ?? 'a family'}`}>
      <Txt color="muted">Choose a username and a password, and you’re in. You need no email address.</Txt>
      <Inline wrap spread>
        {openInPhoneApp && (
          <Button kind="text" title="I have the phone app" onPress={() => openInPhoneApp(invitationLink(invitation))} />
        )}
        <Button kind="text" title="Not now" onPress={() => dropInvitation()} />
      </Inline>
    </Card>
  );
}

function Promises() {
  return (
    <Card>
      <Row icon="touch-app" tone="blue" title="Log it in one tap" detail="With one hand, even with no signal" />
      <Row icon="menu-book" tone="pink" title="A diary that writes itself" detail="Private to your family" />
      <Row icon="psychology" tone="green" title="See how they’re growing" detail="Calm assessments to do at home" />
    </Card>
  );
}

export default function SignInScreen() {
  const expired = useSession((session) => session.expired);
  const doorway = useDoorway();
  const { invitation, problem } = doorway;
  const server = serverAhead(doorway);
  return (
    <Screen footer={server && <SignInBar server={server} title={invitation ? 'Join the family' : 'Sign in'} />}>
      {expired && <Callout text="Please sign in again. Anything not yet sent is kept for you." />}
      {problem && <Callout role="alert" tone="coral" icon="error-outline" text={problem} />}
      <Stack gap="s" style={styles.brand}>
        <Image source={require('../../../assets/splash-icon.png')} alt="" aria-hidden style={styles.mark} />
        <Txt variant="display" center>
          Parenting
        </Txt>
        <Txt center>Your baby’s days, shared with your family.</Txt>
      </Stack>
      {!server && <ServerCard />}
      {server && (invitation ? <InvitationCard invitation={invitation} /> : <Promises />)}
      {server && isUnencrypted(server) && (
        <Callout
          tone="amber"
          icon="lock-open"
          text={`Use this address only on a network you trust. HTTPS would add ${WHAT_HTTPS_ADDS}.`}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  brand: { flexGrow: 1, alignItems: 'center', justifyContent: 'center' },
  mark: { width: 144, height: 144 },
});
