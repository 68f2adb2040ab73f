import { useNavigation } from '@react-navigation/native';
import { Row } from '../../components/Card';
import { useSecurityActions } from '../../services/joining/security';
import { confirm, showingErrors, toast } from '../../services/messages';

const QUESTION = {
  title: 'Sign out your other devices?',
  message: 'You stay signed in here. Anything they have not sent waits until you sign in there again.',
  action: 'Sign them out',
};

export function SecurityRows() {
  const navigation = useNavigation();
  const actions = useSecurityActions();
  const signOutOthers = showingErrors(async () => {
    if (!(await confirm(QUESTION))) return;
    await actions.signOutOthers();
    toast('Your other devices are signed out.');
  });
  return (
    <>
      <Row icon="password" title="Change password" onPress={() => navigation.navigate('Password')} />
      <Row icon="vpn-key" title="New recovery code" onPress={() => navigation.navigate('RecoveryCode')} />
      <Row icon="devices" title="Sign out other devices" onPress={signOutOthers} />
    </>
  );
}
