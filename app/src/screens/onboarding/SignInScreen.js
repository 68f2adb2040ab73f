import { useState } from 'react';
import { Image, StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Stack } from '../../components/layout';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { showingErrors } from '../../services/messages';
import { useSession } from '../../services/session';
import { signInObstacle, useSignIn } from '../../services/signIn';

function SignInButton() {
  const signIn = useSignIn();
  const [busy, setBusy] = useState(false);
  const onPress = showingErrors(() => {
    setBusy(true);
    return signIn().finally(() => setBusy(false));
  });
  return <Button inBar title="Sign in" busy={busy} disabled={!signIn} onPress={onPress} />;
}

export default function SignInScreen() {
  const expired = useSession((session) => session.expired);
  const obstacle = signInObstacle();
  const paddingBottom = useSafeAreaInsets().bottom;
  const footer = !obstacle && (
    <Stack style={{ paddingBottom }}>
      <SignInButton />
    </Stack>
  );
  return (
    <Screen footer={footer}>
      {expired && <Callout text="Please sign in again. Anything not yet sent is kept for you." />}
      {obstacle && <Callout tone="coral" icon="error-outline" text={obstacle} />}
      <Stack gap="s" style={styles.brand}>
        <Image source={require('../../../assets/splash-icon.png')} alt="" aria-hidden style={styles.mark} />
        <Txt variant="display" center>
          Parenting
        </Txt>
        <Txt center>Your baby’s days, shared with your family.</Txt>
      </Stack>
      <Card>
        <Row icon="touch-app" tone="blue" title="Log it in one tap" detail="With one hand, even with no signal" />
        <Row icon="menu-book" tone="pink" title="A diary that writes itself" detail="Private to your family" />
        <Row icon="psychology" tone="green" title="See how they’re growing" detail="Calm checks you can do at home" />
      </Card>
    </Screen>
  );
}

const styles = StyleSheet.create({
  brand: { flexGrow: 1, alignItems: 'center', justifyContent: 'center' },
  mark: { width: 144, height: 144 },
});
