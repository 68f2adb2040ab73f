import { useQuery } from '@tanstack/react-query';
import { deviceDate } from '#core/calendar.js';
import { invitationLink } from '#core/invitations.js';
import { isLoopback } from '#core/serverAddress.js';
import { shareText } from '../../services/device/sharing/shareText';
import { serverOf } from '../../services/joining/invitations';
import { showingErrors, toast } from '../../services/messages';
import { useAccount } from '../../services/session';
import { useNow } from '../../utils/useNow';
import { showDate } from '../../utils/when';

/** An owner at the server's own machine invites people to the address that phones can reach. */
function useServerForPhones(family) {
  const account = useAccount();
  const { data } = useQuery({
    queryKey: ['reference', 'phoneAddress'],
    queryFn: ({ signal }) => account.http.get(`/families/${family.id}/invite/address`, { signal }),
    enabled: isLoopback(serverOf(account)),
  });
  return data?.url ?? serverOf(account);
}

/** The owner's invitation to a family. */
export function useInvitation(family) {
  const server = useServerForPhones(family);
  const link = invitationLink({ server, code: family.inviteCode });
  const expiry = Date.parse(family.inviteExpiresAt);
  const isLive = expiry > useNow();
  return {
    server,
    link,
    isLive,
    terms: isLive
      ? `Anyone with this invitation can join until ${showDate(deviceDate(expiry))}.`
      : 'Your last invitation has expired.',
    share: showingErrors(async () => {
      if (await shareText(`Join ${family.name} on Parenting: ${link}`))
        toast('Invitation copied. Paste it into a message.');
    }),
  };
}
