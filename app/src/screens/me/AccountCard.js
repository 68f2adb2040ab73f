import { hostOf } from '#core/serverAddress.js';
import { Card, Row } from '../../components/Card';
import { serverOf } from '../../services/joining/invitations';
import { useUsername } from '../../services/joining/security';
import { showingErrors } from '../../services/messages';
import { useAccount } from '../../services/session';
import { askToSignOut, signOut } from '../../services/signOut';
import { useDeletion } from './useDeletion';

/** Also shown to someone with no family. */
export function AccountCard({ children }) {
  const account = useAccount();
  const username = useUsername();
  const askToDelete = useDeletion();

  const leave = showingErrors(() => askToSignOut(account));
  const remove = showingErrors(async () => {
    const stays = 'In a family that others share, the baby’s vaccine doses and assessments stay, without your name.';
    if (await askToDelete('/me', { title: 'Delete your account?', action: 'Delete account', stays }))
      await signOut(account);
  });

  return (
    <Card title="Account">
      {Boolean(username) && (
        <Row icon="badge" tone="pink" title={username} detail={`Your username at ${hostOf(serverOf(account))}`} />
      )}
      {children}
      <Row icon="logout" tone="muted" title="Sign out" onPress={leave} />
      <Row icon="delete-forever" tone="coral" title="Delete account" onPress={remove} />
    </Card>
  );
}
