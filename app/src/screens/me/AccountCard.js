import { hostOf } from '#core/serverAddress.js';
import { countOf } from '#core/text.js';
import { Card, Row } from '../../components/Card';
import { serverOf } from '../../services/joining/invitations';
import { useUsername } from '../../services/joining/security';
import { useUploads } from '../../services/media/uploads';
import { confirm, showingErrors } from '../../services/messages';
import { useRefusedWrites, useWaitingWrites } from '../../services/records';
import { signOut, useAccount } from '../../services/session';
import { useDeletion } from './useDeletion';

export function AccountCard({ children }) {
  const account = useAccount();
  const username = useUsername();
  const unsent = useWaitingWrites().length + useRefusedWrites().length + useUploads().length;
  const askToDelete = useDeletion();

  const leave = showingErrors(async () => {
    const warning = {
      title: 'Sign out and lose unsent changes?',
      message: `${countOf(unsent, 'change')} on this phone never reached your family.`,
      action: 'Sign out',
    };
    if (!unsent || (await confirm(warning))) await signOut(account);
  });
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
