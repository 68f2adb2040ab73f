import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Row } from '../../components/Card';
import { MenuSheet } from '../../components/MenuSheet';
import { useSecurityActions } from '../../services/joining/security';
import { confirm, showingErrors, toast } from '../../services/messages';

const TITLE = 'Password and security';
const QUESTION = {
  title: 'Sign out your other devices?',
  message: 'You stay signed in here. Anything they have not sent waits until you sign in there again.',
  action: 'Sign them out',
};

export function SecurityRow() {
  const [isOpen, setOpen] = useState(false);
  const navigation = useNavigation();
  const actions = useSecurityActions();
  const signOutOthers = showingErrors(async () => {
    if (!(await confirm(QUESTION))) return;
    await actions.signOutOthers();
    toast('Your other devices are signed out.');
  });
  const rows = [
    { icon: 'password', title: 'Change password', onPress: () => navigation.navigate('Password') },
    { icon: 'vpn-key', title: 'New recovery code', onPress: () => navigation.navigate('RecoveryCode') },
    { icon: 'devices', title: 'Sign out other devices', onPress: signOutOthers },
  ];
  return (
    <>
      <Row icon="lock-outline" title={TITLE} onPress={() => setOpen(true)} />
      {isOpen && <MenuSheet title={TITLE} rows={rows} onClose={() => setOpen(false)} />}
    </>
  );
}
